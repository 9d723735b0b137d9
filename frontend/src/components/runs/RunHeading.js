import { directionOf } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import useFormat from '../../hooks/useFormat';
import { Glyph, HStack, KerbText } from '../ui';

/** Each shows where the guests are going. */
const DIRECTION_ICONS = { pickup: 'flag-outline', dropoff: 'bed-outline' };

/** A run's time, direction and name in one line, from its plan or its summary. Children end it. */
export default function RunHeading({ run, children }) {
  const { t } = useTranslation();
  const format = useFormat();
  const direction = directionOf(run);

  return (
    <HStack>
      {run.meetingTime && <KerbText kind="figure">{format.clock(run.meetingTime)}</KerbText>}
      <View role="img" aria-label={t(`plans.directions.${direction}`)}>
        <Glyph name={DIRECTION_ICONS[direction]} tone="accent" size={16} />
      </View>
      <KerbText kind="strong" grow numberOfLines={2}>
        {run.name || run.meetingName || run.meeting?.name || t('planner.runs.new')}
      </KerbText>
      {children}
    </HStack>
  );
}
