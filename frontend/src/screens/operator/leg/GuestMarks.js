import { dropOffTap, isEarlyToStart, pickUpTap, undoTap } from '@kerbtime/domain/driving';
import { boardingStop, isOpenLeg, noShowFrom, toDropAt } from '@kerbtime/domain/route';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  CountField,
  FailureNotice,
  GroupTitle,
  HStack,
  KerbButton,
  KerbText,
  QuickButton,
  VStack,
} from '../../../components/ui';
import { useFromPositions } from '../../../context/PositionsContext';
import useFormat from '../../../hooks/useFormat';
import EarlyStartNotice from './EarlyStartNotice';

/** The statuses that a guest can be given now. `onTap` gets the tap for the chosen one. */
function MarkChoices({ leg, stop, guest, busy, onTap, onCount }) {
  const { t } = useTranslation();
  const format = useFormat();
  const earliest = noShowFrom(boardingStop(leg, stop), guest);
  const tooEarly = useFromPositions(({ now }) => now < earliest);

  const choices = [
    toDropAt(stop).includes(guest) && {
      label: t('common.status.dropped_off'),
      tone: 'good',
      icon: 'checkmark-done',
      onPress: () => onTap(dropOffTap(guest)),
    },
    guest.boarded !== guest.partySize && {
      label: t('common.status.picked_up'),
      tone: 'good',
      icon: 'checkmark',
      onPress: () => onTap(pickUpTap(guest)),
    },
    guest.status !== 'no_show' &&
      !tooEarly && {
        label: t('common.status.no_show'),
        tone: 'bad',
        icon: 'close',
        onPress: () => onTap({ type: 'no_show' }),
      },
    guest.partySize > 1 && { label: t('legs.mark.some'), onPress: onCount },
    guest.status !== 'pending' &&
      isOpenLeg(leg) && {
        label: t(guest.droppedAt ? 'legs.mark.backOnBoard' : 'legs.mark.reset'),
        onPress: () => onTap(undoTap(guest)),
      },
  ];
  return (
    <>
      <HStack wrap>
        {choices.filter(Boolean).map((choice) => (
          <QuickButton key={choice.label} disabled={busy} {...choice} />
        ))}
      </HStack>
      {tooEarly && (
        <KerbText kind="detail" tone="quiet">
          {t('legs.mark.noShowFrom', { time: format.time(earliest, leg) })}
        </KerbText>
      )}
    </>
  );
}

/** Asks how many of a party came. */
function PartyCounter({ guest, busy, onConfirm, onCancel }) {
  const { t } = useTranslation();
  const { partySize } = guest;
  const [boarded, setBoarded] = useState(partySize - 1);
  return (
    <>
      <CountField
        label={t('legs.mark.howMany')}
        value={boarded}
        min={1}
        max={partySize}
        onChange={setBoarded}
      />
      <HStack wrap>
        <KerbButton fill="none" label={t('common.cancel')} onPress={onCancel} />
        <KerbButton
          grow
          tone="good"
          label={t('common.status.partly', { boarded, partySize })}
          busy={busy}
          onPress={() => onConfirm(boarded)}
        />
      </HStack>
    </>
  );
}

/** Asks before a pickup that would start a leg hours ahead of its time. */
function EarlyPickupQuestion({ leg, busy, onConfirm, onCancel }) {
  const { t } = useTranslation();
  return (
    <>
      <EarlyStartNotice leg={leg} text={t('legs.mark.startsLeg')} />
      <HStack wrap>
        <KerbButton fill="none" label={t('common.cancel')} onPress={onCancel} />
        <KerbButton grow label={t('legs.mark.anyway')} busy={busy} onPress={onConfirm} />
      </HStack>
    </>
  );
}

/**
 * Marks a guest for their driver, or corrects a mark however old it is. `mark` is the `useAction`
 * result that sends a tap.
 */
export default function GuestMarks({ leg, stop, guest, mark }) {
  const { t } = useTranslation();
  const [counting, setCounting] = useState(false);
  const [heldTap, setHeldTap] = useState(null);
  const isEarly = useFromPositions(({ now }) => isEarlyToStart(leg, now));
  const askOrMark = (tap) => (isEarly && tap.type === 'pick_up' ? setHeldTap(tap) : mark.run(tap));

  function step() {
    if (heldTap) {
      return (
        <EarlyPickupQuestion
          leg={leg}
          busy={mark.busy}
          onConfirm={() => mark.run(heldTap)}
          onCancel={() => setHeldTap(null)}
        />
      );
    }
    if (counting) {
      return (
        <PartyCounter
          guest={guest}
          busy={mark.busy}
          onConfirm={(boarded) => askOrMark({ ...pickUpTap(guest), boarded })}
          onCancel={() => setCounting(false)}
        />
      );
    }
    return (
      <MarkChoices
        leg={leg}
        stop={stop}
        guest={guest}
        busy={mark.busy}
        onTap={askOrMark}
        onCount={() => setCounting(true)}
      />
    );
  }

  return (
    <VStack gap="s">
      <GroupTitle>{t('legs.mark.title')}</GroupTitle>
      {step()}
      <FailureNotice error={mark.error} />
    </VStack>
  );
}
