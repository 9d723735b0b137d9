import HStack from '@kerbtime/frontend/src/components/ui/HStack';
import KerbText from '@kerbtime/frontend/src/components/ui/KerbText';
import VStack from '@kerbtime/frontend/src/components/ui/VStack';
import { themedStyles } from '@kerbtime/frontend/src/context/LookContext';
import { SPACE } from '@kerbtime/frontend/src/theme/theme';
import PlateSign from './PlateSign';
import useBoardingTime from './useBoardingTime';
import useRideText from './useRideText';

const STAGES_WITH_PLATE = ['planned', 'on_way', 'picked_up', 'riding', 'left'];
const STAGES_WITHOUT_TIME = ['planned', 'riding', 'dropped_off'];

/** Shows the ticket's top: the time and the plate, unless the headline already shows them. */
export default function RideFacts({ view, now }) {
  const rideText = useRideText(view);
  const styles = useStyles();
  const { time, day } = useBoardingTime(view, now);
  const { stage, plate } = view;
  const showsTime = !STAGES_WITHOUT_TIME.includes(stage);
  const showsPlate = plate !== null && STAGES_WITH_PLATE.includes(stage);
  if (!showsTime && !showsPlate) return null;

  return (
    <HStack spread wrap align="flex-start" style={styles.facts}>
      {showsTime && (
        <VStack align="flex-start">
          <KerbText kind="overline" tone="quiet">
            {rideText('time')}
          </KerbText>
          <KerbText kind="figureLarge" style={stage === 'cancelled' && styles.struck}>
            {time}
          </KerbText>
          <KerbText kind="detail" tone="quiet">
            {day}
          </KerbText>
        </VStack>
      )}
      {showsPlate && (
        <VStack gap="xs" align="flex-start" style={!showsTime && styles.alone}>
          <KerbText kind="overline" tone="quiet">
            {rideText('vehicle')}
          </KerbText>
          <PlateSign plate={plate} />
        </VStack>
      )}
    </HStack>
  );
}

const useStyles = themedStyles((palette) => ({
  facts: {
    paddingHorizontal: SPACE.l,
    paddingVertical: SPACE.m,
    borderBottomWidth: 1,
    borderColor: palette.hairline,
  },
  struck: { textDecorationLine: 'line-through' },
  alone: { flex: 1, flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
}));
