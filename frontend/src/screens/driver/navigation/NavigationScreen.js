import { StatusBar } from 'expo-status-bar';
import { useEffect } from 'react';
import { FixedPalette, usePalette } from '../../../context/LookContext';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useDriverLegs } from '../../../context/DriverLegsContext';
import useStored from '../../../hooks/useStored';
import DrivingView from './DrivingView';
import MissingLeg from './MissingLeg';

/** `[isNight, setNight]`. Choosing the look that the phone has anyway goes back to following it. */
function useNightLook() {
  const [chosen, keep] = useStored(useCurrentUser().store, 'nightLook');
  const isPhoneDark = usePalette().name === 'night';
  return [chosen ?? isPhoneDark, (isNight) => keep(isNight === isPhoneDark ? null : isNight)];
}

/** The Navigation map of the leg `legId`. */
export default function NavigationScreen({ route, navigation }) {
  const leg = useDriverLegs().legs.find(({ id }) => id === route.params.legId);
  const [isNight, setNight] = useNightLook();
  // On iOS, dragging the map to the right must not swipe the screen away and end the sharing.
  useEffect(() => navigation.setOptions({ gestureEnabled: false }), [navigation]);

  return (
    <FixedPalette name={isNight ? 'night' : 'day'}>
      <StatusBar style={isNight ? 'light' : 'dark'} />
      {leg ? <DrivingView key={leg.id} leg={leg} onNightChange={setNight} /> : <MissingLeg />}
    </FixedPalette>
  );
}
