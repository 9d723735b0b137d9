import { findGuest, guestIndex, guestsAt, runStateOf } from '@kerbtime/domain/route';
import { indexById, minutesBetweenClocks, pickFields, seededRandom } from '@kerbtime/domain/shared';
import { difference } from 'es-toolkit';
import { aDraft, timed, timesFor } from '../../__tests__/samples.js';
import { applyEdits } from '../../edits/replay.js';
import { openLegsOf } from '../../parts.js';
import { reviewPlan } from '../../review.js';
import { timesEdit } from '../../routes.js';
import { blankPlan, CREW_FIELDS } from '../../shapes.js';
import { assemblePlan } from '../../storage/assemble.js';
import {
  guestDocuments,
  legManifests,
  runDocument,
  stopDocuments,
} from '../../storage/documents.js';
import { settlePlan } from '../../storage/settle.js';
import { compareWithSaved, keepingMine, keepingTheirs } from '../conflicts.js';
import { rebaseDraft, recordStep, replayDraft, withStep } from '../steps.js';
import { OFFICE, randomEdits } from './randomEdits.js';

// Two dispatchers edit and save one run at random. What is lost is judged here by comparing plain
// lists of facts, and not by the code under test.

const TURNS = 60;

const minutesPinned = ({ time, meetingTime }) => time && minutesBetweenClocks(time, meetingTime);

const factsAbout = (id, values) =>
  Object.entries(values).map(
    ([field, value]) => `${id}: ${field} is ${field === 'pin' ? minutesPinned(value) : value}`,
  );

const guestFacts = ({ stop, guest: { id, note, partySize } }) =>
  factsAbout(id, { note, partySize, stopId: stop.id });

const stopFacts = ({ id, note, legId, pinnedTime: time }, { meetingTime }) =>
  factsAbout(id, { note, legId, pin: { time, meetingTime } });

/** All that dispatchers have decided. */
const factsOf = (plan) => [
  ...factsAbout(plan.id, pickFields(plan, ['name', 'meetingTime', 'bufferMin'])),
  ...[...guestIndex(plan.stops).values()].flatMap(guestFacts),
  ...plan.stops.flatMap((stop) => stopFacts(stop, plan)),
  ...openLegsOf(plan).flatMap((leg) => factsAbout(leg.id, pickFields(leg, CREW_FIELDS))),
];

/** The facts that no longer hold, and all those of a booking that was cancelled. */
function factsEnded(before, after) {
  const isCancelled = ({ guest }) =>
    !guest.cancelled && findGuest(after.stops, guest.id)?.guest.cancelled;
  const cancelled = [...guestIndex(before.stops).values()].filter(isCancelled);
  return [...difference(factsOf(before), factsOf(after)), ...cancelled.flatMap(guestFacts)];
}

/** A stop that goes is no loss beyond its bookings. */
function factsLost(before, after) {
  const stops = indexById(after.stops);
  const gone = before.stops.filter(({ id }) => !stops.has(id));
  return difference(
    factsEnded(before, after),
    gone.flatMap((stop) => stopFacts(stop, before)),
  );
}

/** What `saveRun` stores, as a phone reads it back. */
function storedAs(saveId, plan, stored) {
  const submitted = { ...plan, version: stored.version + 1, saveIds: [...stored.saveIds, saveId] };
  const next = settlePlan(stored, submitted, { now: 0, newToken: () => 'token' });
  const legs = legManifests(next);
  const run = { ...runDocument(next), state: runStateOf(legs) };
  return assemblePlan({ run, legs, stops: stopDocuments(next), guests: guestDocuments(next) });
}

function createDispatcher(name, { office, oneOf, newId }) {
  let draft = { saved: office.stored, base: null, steps: [] };
  let formPlan = null;
  // The facts that they replaced with their own eyes on them, and the bookings that they added.
  const agreed = new Set();
  const added = new Map();
  const view = () => ({ ...draft, ...replayDraft(draft) });

  function editAsSeen(seen, edits) {
    const { step } = recordStep(seen, edits, newId());
    if (!step) return;
    if (draft.steps.length === 0) agreed.clear();
    const meant = applyEdits(seen, edits);
    factsEnded(seen, meant).forEach((fact) => agreed.add(fact));
    for (const { guest } of step.edits) if (guest) added.set(guest.id, guest.name);
    for (const { id } of guestsAt(seen.stops)) if (!findGuest(meant.stops, id)) added.delete(id);
    // A step has to outlast a restart.
    draft = withStep(draft, JSON.parse(JSON.stringify(step)), seen);
  }

  function edit() {
    const seen = formPlan ?? view().plan;
    formPlan = null;
    editAsSeen(seen, randomEdits(seen, { oneOf, newId }));
  }

  function settleConflicts() {
    const conflict = oneOf(compareWithSaved(view()).conflicts);
    if (!conflict) return;
    office.conflictCount += 1;
    const keeping = oneOf([keepingMine, keepingTheirs]);
    if (keeping === keepingMine) factsAbout(conflict.id, conflict.from).forEach(agreed.add, agreed);
    draft = keeping(draft, [conflict]);
    settleConflicts();
  }

  /** The review names each leg that the save will cancel for having no booking left. */
  function agreeToIdleLegs(plan, warnings) {
    const announced = warnings
      .filter(({ reason }) => reason === 'plans.legIdle')
      .map(({ params }) => ({ type: 'cancelLeg', legId: params.legId }));
    factsEnded(plan, applyEdits(plan, announced)).forEach((fact) => agreed.add(fact));
  }

  function hear() {
    draft = rebaseDraft(draft, office.stored);
  }

  function discard() {
    draft = { ...draft, steps: [] };
    added.clear();
  }

  function noteLosses(before, after, dropped) {
    const isTheirs = (fact) => office.authors.get(fact) !== name && !agreed.has(fact);
    const isUntold = ([id, guestName]) =>
      !findGuest(after.stops, id) && !dropped.some(({ params }) => params.name === guestName);
    office.lostFacts.push(...factsLost(before, after).filter(isTheirs));
    office.lostBookings.push(...[...added].filter(isUntold));
  }

  /** They hear of their own save only on a later turn, and may go on editing until then. */
  function save() {
    formPlan = null;
    hear();
    if (draft.steps.length === 0) return;
    settleConflicts();
    editAsSeen(view().plan, [timesEdit(view().plan, timesFor(view().plan))]);
    const { plan, saved, dropped } = view();
    const { problems, warnings } = reviewPlan(plan, { ...OFFICE, saved });
    if (problems.length > 0) return discard();
    agreeToIdleLegs(plan, warnings);

    office.stored = storedAs(draft.steps.at(-1).id, plan, saved);
    noteLosses(saved, office.stored, dropped);
    const known = new Set(factsOf(saved));
    for (const fact of factsOf(office.stored)) if (!known.has(fact)) office.authors.set(fact, name);
    added.clear();
  }

  function openForm() {
    formPlan = view().plan;
  }

  return () => oneOf([edit, edit, edit, openForm, hear, save, save])();
}

/**
 * Plays one evening. Gives the saved facts that the other dispatcher replaced without agreeing to,
 * the new bookings that a save left out without saying so, and how many conflicts were settled.
 */
export function playEvening(seed) {
  const random = seededRandom(seed);
  const oneOf = (items) => items[Math.floor(random() * items.length)];
  let idCount = 0;
  const newId = () => `id${(idCount += 1)}`;
  const office = {
    stored: storedAs(newId(), timed(aDraft()), blankPlan({ id: 'run' })),
    authors: new Map(),
    lostFacts: [],
    lostBookings: [],
    conflictCount: 0,
  };

  const turns = ['Anna', 'Bernat'].map((name) => createDispatcher(name, { office, oneOf, newId }));
  for (let turn = 0; turn < TURNS; turn += 1) oneOf(turns)();
  const { lostFacts, lostBookings, conflictCount } = office;
  return { seed, lostFacts, lostBookings, conflictCount };
}
