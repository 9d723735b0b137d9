import { undoDeadline } from '@kerbtime/domain/driving';
import { bookedAt, isStandingAt, isOpenLeg } from '@kerbtime/domain/route';
import { useState } from 'react';
import { useDriverLegs } from '../../../../context/DriverLegsContext';
import useEachSecond from './useEachSecond';

// This speed is faster than a driver walks round the vehicle with the phone.
const DRIVING_METRES_PER_SECOND = 3;

/**
 * `[anchor, showNextVisit]`. The timeline scrolls to the `id` of each new `anchor`. That is the
 * next visit, but after a stop's last guest it stays with their Undo until the vehicle drives off
 * or the plan changes.
 */
export default function useTimelineAnchor({ leg, visit, fix }) {
  const { now } = useDriverLegs();
  const wanted = { id: isOpenLeg(leg) ? visit.id : null, version: leg.version };
  const [anchor, setAnchor] = useState(wanted);

  const lastUndo = Math.max(
    ...leg.stops.flatMap(bookedAt).map((guest) => undoDeadline(guest) ?? 0),
  );
  const canUndo = useEachSecond(() => isOpenLeg(leg) && now() <= lastUndo);
  const isAtVisit = isStandingAt(leg, visit);
  const isChosen = leg.chosenStopId === visit.id;
  const hasMovedOn = isChosen || isAtVisit || fix?.speed >= DRIVING_METRES_PER_SECOND;
  const isBehind = anchor.id !== wanted.id && (hasMovedOn || !canUndo);
  if (isBehind || anchor.version !== wanted.version) setAnchor(wanted);

  return [anchor, () => setAnchor(wanted)];
}
