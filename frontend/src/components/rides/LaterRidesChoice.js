import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import useFormat from '../../hooks/useFormat';
import { FieldFrame, FilterChip, HStack, NoticeBox } from '../ui';

/** Asks whether a cancellation is for this ride or the later ones too. `rides` is a `useOtherRides`. */
export default function LaterRidesChoice({ rides }) {
  const { later, cancelsLater, setCancelsLater, error } = rides;
  const { t } = useTranslation();
  const format = useFormat();
  if (error) return <NoticeBox tone="warn" text={t('returns.later.unknown')} />;
  if (later.length === 0) return null;

  const lines = later.map(({ date, meetingTime, direction }) =>
    dotted(format.day(date), format.clock(meetingTime), t(`plans.directions.${direction}`)),
  );
  return (
    <FieldFrame
      label={t('returns.later.question', { count: later.length })}
      hint={lines.join('\n')}
    >
      <HStack wrap>
        <FilterChip
          label={t('returns.later.no')}
          selected={!cancelsLater}
          onPress={() => setCancelsLater(false)}
        />
        <FilterChip
          label={t('returns.later.yes')}
          selected={cancelsLater}
          onPress={() => setCancelsLater(true)}
        />
      </HStack>
    </FieldFrame>
  );
}
