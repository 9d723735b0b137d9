import { useEffect, useEffectEvent } from 'react';
import { useServices } from '../../../context/ServicesContext';
import { useDriverLegs } from '../../../context/DriverLegsContext';

/** Tells dispatch of each version of a leg that is shown. A phone in a pocket shows nothing. */
export default function useSeenReceipt(leg) {
  const { location } = useServices();
  const { tap } = useDriverLegs();

  const noteScreen = useEffectEvent((isOn) => {
    if (isOn && leg.seenVersion < leg.version) tap(leg.id, { type: 'seen', version: leg.version });
  });
  useEffect(() => location.watchScreen((isOn) => noteScreen(isOn)), [location, leg.version]);
}
