import { noShowFrom } from '@kerbtime/domain/route';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { HStack, KerbButton, KerbText, ScrollSheet } from '../../../../components/ui';
import useFormat from '../../../../hooks/useFormat';
import { TAP_SIZE } from '../../../../theme/theme';
import ThumbButton from './ThumbButton';
import { useTimeline } from './TimelineContext';
import UndoButton from './UndoButton';
import useEachSecond from './useEachSecond';

/** "No-show" and "Picked up", for a guest who is waiting. */
function WaitingButtons({ stop, guest }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { leg, actions } = useTimeline();
  const allowedFrom = noShowFrom(stop, guest);
  const isTooEarly = useEachSecond(() => actions.now() < allowedFrom);

  return (
    <>
      <ThumbButton
        label={t('common.status.no_show')}
        subject={guest.name}
        caption={
          isTooEarly ? t('driver.guest.from', { time: format.time(allowedFrom, leg) }) : undefined
        }
        tone="bad"
        disabled={isTooEarly}
        onPress={() => actions.noShow(stop, guest)}
      />
      <ThumbButton
        label={t('common.status.picked_up')}
        subject={guest.name}
        tone="good"
        fill="solid"
        onPress={() => actions.pickUp(stop, [guest])}
      />
    </>
  );
}

/** Records how many of a party came. */
function RecountSheet({ guest, onClose }) {
  const { t } = useTranslation();
  const { actions } = useTimeline();
  const counts = Array.from({ length: guest.partySize }, (_, index) => index + 1);
  const booked = t('common.people', { count: guest.partySize });

  function choose(count) {
    if (count !== guest.boarded) actions.recount(guest, count);
    onClose();
  }

  return (
    <ScrollSheet title={t('driver.guest.howMany')} onClose={onClose}>
      <KerbText tone="quiet">
        {t('driver.guest.booked', { name: guest.name, people: booked })}
      </KerbText>
      <HStack wrap>
        {counts.map((count) => (
          <KerbButton
            key={count}
            size="driving"
            fill={count === guest.boarded ? 'solid' : 'wash'}
            label={String(count)}
            aria-label={t('common.people', { count })}
            aria-selected={count === guest.boarded}
            style={styles.count}
            onPress={() => choose(count)}
          />
        ))}
      </HStack>
    </ScrollSheet>
  );
}

/** Shows a guest's mark where its button was and Undo beside it, so a double tap undoes nothing. */
function MarkedButtons({ guest }) {
  const { t } = useTranslation();
  const [isCounting, setCounting] = useState(false);
  const { name, status, boarded, partySize } = guest;
  const undo = <UndoButton label={t('driver.guest.undo')} subject={name} guests={[guest]} />;

  if (status === 'no_show') {
    return (
      <>
        <ThumbButton
          label={t('common.status.no_show')}
          icon="close-circle"
          tone="bad"
          fill="none"
        />
        {undo}
      </>
    );
  }

  const count = t('driver.guest.boarded', { boarded, partySize });
  const recount = partySize > 1 && {
    subject: t('driver.guest.recount', { name }),
    caption: count,
    icon: 'create-outline',
    fill: 'wash',
    onPress: () => setCounting(true),
  };
  return (
    <>
      {undo}
      <ThumbButton
        label={t('common.status.picked_up')}
        icon="checkmark-circle"
        tone={boarded < partySize ? 'warn' : 'good'}
        fill="none"
        {...recount}
      />
      {isCounting && <RecountSheet guest={guest} onClose={() => setCounting(false)} />}
    </>
  );
}

/** The two buttons that mark a guest, or that show and undo their mark. */
export default function MarkButtons({ stop, guest }) {
  const { t } = useTranslation();
  if (guest.droppedAt) {
    const label = t('common.status.dropped_off');
    return <ThumbButton label={label} icon="checkmark-done" tone="good" fill="none" />;
  }
  if (guest.status === 'pending') return <WaitingButtons stop={stop} guest={guest} />;
  return <MarkedButtons guest={guest} />;
}

const styles = StyleSheet.create({
  count: { minWidth: TAP_SIZE.driving },
});
