import { useState } from 'react';

/**
 * Whether the map follows the vehicle, which it does from Start until the driver pans or asks for
 * the overview. `fitKey` changes when the overview is to be drawn afresh.
 */
export default function useMapCamera(leg, fix) {
  const [leftInState, setLeftInState] = useState(null);
  const [overviews, setOverviews] = useState(0);
  const canFollow = leg.state === 'in_progress' && fix !== null;
  const stopFollowing = () => setLeftInState(leg.state);

  return {
    canFollow,
    isFollowing: canFollow && leftInState !== leg.state,
    fitKey: [overviews, leg.state, leg.version, fix !== null].join(),
    follow: () => setLeftInState(null),
    stopFollowing,
    showOverview() {
      stopFollowing();
      setOverviews(overviews + 1);
    },
  };
}
