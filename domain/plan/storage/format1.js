import { guestsAt } from '@kerbtime/domain/route';
import { clockInZone } from '@kerbtime/domain/shared';
import { pickBy, zipObject } from 'es-toolkit';
import { timingInputs } from '../routes.js';
import { blankPlan } from '../shapes.js';

// Opens what release 1.0.0 stored. Each `upgrade` leaves anything newer as it is.

function contentsOfTally(tally) {
  const [stops, guests, legs] = tally.split(' ').map((part) => {
    const [count, versionSum] = part.split(':').map(Number);
    return { count, versionSum };
  });
  return { stops, guests, legs };
}

/** A run's contents were a text, its `tally`. */
export const upgradeRun = (run) =>
  run.contents ? run : { ...run, contents: contentsOfTally(run.tally) };

const SOURCE_PARTS = [
  'listId',
  'bookingId',
  'layoutKey',
  'agencyId',
  'reference',
  'name',
  'partySize',
  'phone',
  'pickup',
  'lang',
  'agency',
  'pickupTime',
  'note',
  'cancelled',
  'tourKey',
];

function sourceOfText(text) {
  const parts = text.split('|');
  if (parts.length !== SOURCE_PARTS.length) return null;
  const filled = pickBy(zipObject(SOURCE_PARTS, parts), (part) => part !== '');
  const { listId, bookingId, layoutKey = null, agencyId = null, ...hashes } = filled;
  return { listId, bookingId, layoutKey, agencyId, hashes };
}

/** An imported guest's `source` was a text: the SOURCE_PARTS with bars between them. */
export const upgradeGuest = (guest) =>
  typeof guest.source === 'string' ? { ...guest, source: sourceOfText(guest.source) } : guest;

const isFormat1Told = (told) => Boolean(told) && told.channel === undefined;

/**
 * A list's promise was stored as `told`, and no mark named its `channel`. A message that gave just
 * the promised time left no trace, so it reads as the promise too.
 */
export function upgradeTold(guest, run) {
  const { told, promisedTime } = guest;
  const mayBePromise = isFormat1Told(told) && promisedTime && !guest.promised;
  const isPromise = mayBePromise && clockInZone(told.pickupTime, run) === promisedTime;
  return isPromise ? { ...guest, promised: told, told: null } : guest;
}

/** A leg lacks the `promisedTime` by which `upgradeTold` tells a promise from a message. */
export const mayHoldPromiseAsTold = (leg) =>
  guestsAt(leg.stops).some(({ told }) => isFormat1Told(told));

function inputsOfBasis(basis) {
  const [[date, meetingTime, lat, lng, bufferMin], [legId, vehicleId], stops] = JSON.parse(basis);
  const stopOf = ([id, lat, lng, pinnedTime]) => ({ id, lat, lng, pinnedTime });
  return timingInputs(
    { date, meetingTime, meeting: { lat, lng }, bufferMin },
    { legId, vehicleId, stops: stops.map(stopOf) },
  );
}

/** A computed route's inputs were a text, its `basis`. */
function upgradeRoute({ basis, ...route }) {
  return basis ? { ...route, inputs: inputsOfBasis(basis) } : route;
}

function upgradeEdit(edit) {
  if (edit.type === 'addGuest') return { ...edit, guest: upgradeGuest(edit.guest) };
  if (edit.type === 'updateGuest') return { ...edit, changes: upgradeGuest(edit.changes) };
  if (edit.type !== 'setTimes') return edit;
  return { ...edit, times: { ...edit.times, routes: edit.times.routes.map(upgradeRoute) } };
}

/** A draft from the phone's storage. Its steps did not note what their author saw. */
export const upgradeDraft = (draft) => ({
  ...draft,
  summary: { state: draft.blank?.state ?? null, ...draft.summary },
  blank: draft.blank && blankPlan(draft.blank),
  steps: draft.steps.map((step) => ({ saw: {}, ...step, edits: step.edits.map(upgradeEdit) })),
});
