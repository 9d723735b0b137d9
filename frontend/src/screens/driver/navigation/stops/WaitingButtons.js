import { noShowFrom } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import useFormat from '../../../../hooks/useFormat';
import ThumbButton from './ThumbButton';
import { useTimeline } from './TimelineContext';
import useEachSecond from './useEachSecond';

/** "No-show" and "Picked up", for a guest who is waiting. */
export default function WaitingButtons({ stop, guest }) {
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
