import { findGuest, isWaiting } from '@kerbtime/domain/route';
import { groupedBy, indexById, isSamePoint } from '@kerbtime/domain/shared';
import { maxBy, partition, sortBy, uniq, uniqBy, without } from 'es-toolkit';
import { applyEdits } from '../edits/replay.js';
import { GUEST } from '../fields.js';
import { isEditablePlan, planTotals } from '../parts.js';
import { joiningEdits, seatingEdits, withEmptyRunCancelled } from './copies.js';
import { isReturn, ridesByKey, ridesIn } from './roundTrip.js';

// What is changed in a booking on one side of a round trip is offered for the other.
//
// A change is `{ id, runId, key, field }`, and names nobody. An offer is a change that the other side
// still lacks, with the ride that it comes `from`, the one it goes `to` if any, and the `target` plan.

/** The fields that both rides share. A note is not among them, as it is for one ride's driver. */
const SHARED_FIELDS = without(Object.keys(GUEST.inForm), 'note');

const subjectOf = ({ key, field }) => `${key}/${field}`;

function differingFields(one, other) {
  const booked = [one, other].filter((ride) => ride?.isBooked);
  if (booked.length < 2) return booked.length === 1 ? ['booked'] : [];
  const fields = SHARED_FIELDS.filter((field) => one.guest[field] !== other.guest[field]);
  return isSamePoint(one.stop, other.stop) ? fields : ['hotel', ...fields];
}

function changesOfRun({ saved, plan }) {
  const [before, after] = [saved, plan].map((version) => ridesByKey(ridesIn([version])));
  return uniq([...before.keys(), ...after.keys()]).flatMap((key) =>
    differingFields(before.get(key), after.get(key)).map((field) => {
      return { id: `${key}-${field}-${plan.version}`, runId: plan.id, key, field };
    }),
  );
}

/** The changes that `{ saved, plan }` of some runs make. To take another return changes no booking. */
export function bookingChanges(runs) {
  const [returns, pickups] = partition(runs, ({ plan }) => isReturn(plan));
  const onReturns = groupedBy(returns.flatMap(changesOfRun), subjectOf);
  const unmoved = [...onReturns.values()].filter((same) => same.length === 1);
  return [...pickups.flatMap(changesOfRun), ...unmoved.flat()];
}

/** What a pickup's only return lacks at its first save, as changes of that pickup among the `plans`. */
export function changesSinceDraft(plan, plans) {
  const siblings = plans.filter(({ returnOf }) => returnOf === plan.returnOf);
  if (!isReturn(plan) || plan.version > 1 || siblings.length !== 1) return [];
  const pickup = partnerOf(plan, plans);
  const known = ridesByKey(ridesIn([pickup]));
  return changesOfRun({ saved: plan, plan: pickup }).filter(({ key }) => known.has(key));
}

/** The return that most of a run's people take. */
export const mainReturnOf = (returns) =>
  maxBy(returns.filter(isEditablePlan), (plan) => planTotals(plan).peopleCount);

function partnerOf(plan, plans) {
  if (isReturn(plan)) return plans.find(({ id }) => id === plan.returnOf);
  return mainReturnOf(plans.filter(({ returnOf }) => returnOf === plan.id));
}

/** The offers that `changes`, newest first, make in the `plans` of a round trip. */
export function stepOffers(plans, changes) {
  const [home, out] = partition(ridesIn(plans), ({ plan }) => isReturn(plan)).map(ridesByKey);
  const plansById = indexById(plans);
  const partners = new Map(plans.map((plan) => [plan.id, partnerOf(plan, plans)]));

  const latest = uniqBy(changes, subjectOf).filter(({ runId }) => plansById.has(runId));
  return latest.flatMap((change) => {
    const sides = isReturn(plansById.get(change.runId)) ? [home, out] : [out, home];
    const [from, to] = sides.map((rides) => rides.get(change.key));
    const target = to?.isBooked ? to.plan : partners.get(change.runId);
    const isTooLate = !target || !isEditablePlan(target) || (to?.isBooked && !isWaiting(to.guest));
    if (isTooLate || !differingFields(from, to).includes(change.field)) return [];
    return [{ change, from, to, target }];
  });
}

function editsOfOffer(plan, { change: { field }, from, to }, vehicles) {
  if (!to?.isBooked) return joiningEdits(plan, from, vehicles);
  const guest = findGuest(plan.stops, to.guest.id)?.guest;
  if (!guest) return [];
  if (field === 'booked') return [{ type: 'cancelGuest', guestId: guest.id }];
  if (field === 'hotel') return seatingEdits(plan, { guest, stop: from.stop }, vehicles);
  return [{ type: 'updateGuest', guestId: guest.id, changes: { [field]: from.guest[field] } }];
}

/** The edits that take offers up in their target's `plan`. Cancellations lead, as they free seats. */
export function offerEdits(plan, offers, vehicles) {
  const edits = [];
  let edited = plan;
  for (const offer of sortBy(offers, [({ from }) => Boolean(from?.isBooked)])) {
    const own = editsOfOffer(edited, offer, vehicles);
    edited = applyEdits(edited, own);
    edits.push(...own);
  }
  return withEmptyRunCancelled(plan, edits);
}
