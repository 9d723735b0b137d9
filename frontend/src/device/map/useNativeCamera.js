import { useEffect, useEffectEvent, useState } from 'react';
import { drivingCamera, regionAround } from './cameras';

// A marker jumps to its new place, so the camera must not lag far behind it.
const MOVE_MS = 350;

/**
 * Steers the MapView in the ref `view` as MapCanvas describes, once it `canMove`. Gives the map's
 * `heading`, and `noteRest` to call when the map stops moving.
 */
export default function useNativeCamera(view, { canMove, fit, fitKey, follow }) {
  const [restingHeading, setRestingHeading] = useState(0);
  const { lat, lng } = follow ?? {};
  const isFollowing = Boolean(follow);
  const heading = follow?.heading ?? restingHeading;
  const canFit = canMove && fit.length > 0;

  const showAll = useEffectEvent(() => {
    if (!isFollowing) view.current.animateToRegion(regionAround(fit), MOVE_MS);
  });
  useEffect(() => {
    if (canFit) showAll();
  }, [canFit, fitKey]);

  useEffect(() => {
    if (canMove && isFollowing) {
      view.current.animateCamera(drivingCamera({ lat, lng }, heading), { duration: MOVE_MS });
    }
  }, [view, canMove, isFollowing, lat, lng, heading]);

  async function noteRest() {
    // `getCamera` rejects if the map closes before it answers.
    const camera = isFollowing ? { heading } : await view.current?.getCamera().catch(() => null);
    if (camera) setRestingHeading(camera.heading);
  }

  return { heading, noteRest };
}
