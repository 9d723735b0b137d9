import { DEFAULT_MAX_RIDE_MIN } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import useStored from '../../../hooks/useStored';

/**
 * `[choices, choose]`, where the choices are null until they have loaded. The longest ride is
 * remembered for later suggestions; a choice of vehicles is not.
 */
export default function useSuggestionChoices() {
  const [rideLimit, keepRideLimit] = useStored(useCurrentUser().store, 'longestRideMin');
  const [vehicleIds, setVehicleIds] = useState(null);

  function choose(choices) {
    setVehicleIds(choices.vehicleIds);
    keepRideLimit(choices.maxRideMin);
  }

  const choices = { vehicleIds, maxRideMin: rideLimit ?? DEFAULT_MAX_RIDE_MIN };
  return [rideLimit === undefined ? null : choices, choose];
}
