import { pickupOutcome } from '@kerbtime/domain/board';
import GuestStatusTag from '../runs/GuestStatusTag';

/** A guest's status on a leg. Nobody is shown as waiting for a leg that was cancelled. */
export default function PickupTag({ leg, guest }) {
  const cancelled = pickupOutcome({ leg, guest }) === 'cancelled';
  return <GuestStatusTag guest={{ ...guest, cancelled }} />;
}
