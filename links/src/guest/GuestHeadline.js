import Glyph from '@kerbtime/frontend/src/components/ui/Glyph';
import HStack from '@kerbtime/frontend/src/components/ui/HStack';
import KerbText from '@kerbtime/frontend/src/components/ui/KerbText';
import VStack from '@kerbtime/frontend/src/components/ui/VStack';
import { themedStyles } from '@kerbtime/frontend/src/context/LookContext';
import { CORNER, SPACE } from '@kerbtime/frontend/src/theme/theme';
import { View } from 'react-native';
import PlateSign from './PlateSign';
import { GUEST_STAGES } from './stages';
import useHeadline from './useHeadline';
import useRideText from './useRideText';

const PICKUP_STEPS = [1, 2, 3, 4];
const DROPOFF_STEPS = [1, 2, 3, 4, 5];

/** Shows the stage of the ride, and the one figure that matters in it. */
export default function GuestHeadline({ view, live, now }) {
  const rideText = useRideText(view);
  const styles = useStyles();
  const { icon, step } = GUEST_STAGES[view.stage];
  const { figure, detail } = useHeadline({ view, live, now });
  const steps = view.destination ? DROPOFF_STEPS : PICKUP_STEPS;

  return (
    <VStack gap="xs" align="flex-start">
      <HStack aria-live="polite" style={styles.wide}>
        <Glyph name={icon} size={22} tone="onAction" />
        <KerbText kind="title" tone="onAction" role="heading">
          {rideText(view.stage)}
        </KerbText>
      </HStack>
      {view.stage === 'here' && <PlateSign plate={view.plate} large />}
      {figure && (
        <KerbText kind="hero" tone="onAction" style={styles.figure}>
          {figure}
        </KerbText>
      )}
      <KerbText tone="onAction">{detail}</KerbText>
      {step && (
        <HStack gap="xs" style={[styles.wide, styles.steps]}>
          {steps.map((each) => (
            <View key={each} style={[styles.step, each > step && styles.ahead]} />
          ))}
        </HStack>
      )}
    </VStack>
  );
}

const useStyles = themedStyles((palette) => ({
  wide: { alignSelf: 'stretch' },
  figure: { fontSize: 52, lineHeight: 60 },
  steps: { marginTop: SPACE.m },
  step: { flex: 1, height: 4, borderRadius: CORNER.round, backgroundColor: palette.onAction },
  ahead: { opacity: 0.28 },
}));
