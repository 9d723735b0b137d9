import { useState } from 'react';

/**
 * Whether the map follows the vehicle, which it does from Start until the driver pans or asks for
 * the overview. `fitKey` changes when the overview is to be drawn afresh.
 */
export default function useMapCamera(leg, fix) {
  // This is the leg's state when the driver last moved the map, so that Start overrules a pan.
  const [pannedInState, setPannedInState] = useState(null);
  const [overviews, setOverviews] = useState(0);
  const canFollow = leg.state === 'in_progress' && fix !== null;
  const stopFollowing = () => setPannedInState(leg.state);

  return {
    canFollow,
    isFollowing: canFollow && pannedInState !== leg.state,
    fitKey: [overviews, leg.state, leg.version, fix !== null].join(),
    follow: () => setPannedInState(null),
    stopFollowing,
    showOverview() {
      stopFollowing();
      setOverviews(overviews + 1);
    },
  };
}
