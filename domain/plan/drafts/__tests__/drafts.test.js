import { bookedAt, findGuest } from '@kerbtime/domain/route';
import { describe, expect, test } from 'vitest';
import { aDispatchedPlan, aDraft, edited, hotel, orderOf } from '../../__tests__/samples.js';
import { dropEdit, planRows } from '../../dispatch/rows.js';
import { addVehicleEdits } from '../../dispatch/seating.js';
import { upgradeDraft } from '../../storage/format1.js';
import { compareWithSaved, keepingMine, keepingTheirs } from '../conflicts.js';
import { rebaseDraft, recordStep, replayDraft, withStep } from '../steps.js';

const planned = { ...aDraft(), version: 1, state: 'planned' };
const dispatched = aDispatchedPlan();

const change = (changes, guestId = 'guest-a') => ({ type: 'updateGuest', guestId, changes });
const addParty = (stopId, id, name = id) => ({
  type: 'addGuest',
  stopId,
  guest: { id, name, partySize: 4 },
});
const addHotelE = (id, fields) => ({
  type: 'addStop',
  stop: hotel('e', { id, guests: [], ...fields }),
});
const removeStop = (stopId) => ({ type: 'removeStop', stopId });
const reorder = (ids) => ({ type: 'orderStops', stopIds: [...ids] });
const pin = (stopId, time) => ({ type: 'pinStop', stopId, time });
const meetAt = (meetingTime) => ({ type: 'setDetails', details: { meetingTime } });

/** The draft after a step for each edit. The steps' ids count from 1. */
function withEdits(draft, edits) {
  return edits.reduce((next, edit) => {
    const { plan } = replayDraft(next);
    return withStep(next, recordStep(plan, [edit], next.steps.length + 1).step, plan);
  }, draft);
}

const draftOn = (saved, edits) => withEdits({ saved, base: null, steps: [] }, edits);

const savedAs = (saveId, plan, edits) => ({
  ...edited(plan, ...edits),
  version: plan.version + 1,
  saveIds: [...plan.saveIds, saveId],
});

/** A draft of `mine`, under which a colleague has saved `theirs`. */
const overtaken = ({ mine, theirs, run = planned }) =>
  rebaseDraft(draftOn(run, mine), savedAs('theirs', run, theirs));

const planOf = (draft) => replayDraft(draft).plan;
const reviewOf = (draft) => compareWithSaved({ ...draft, plan: planOf(draft) });
const conflictsOf = (draft) => reviewOf(draft).conflicts;
const withMine = (draft) => keepingMine(draft, conflictsOf(draft));
const withTheirs = (draft) => keepingTheirs(draft, conflictsOf(draft));
const found = (draft, guestId = 'guest-a') => findGuest(planOf(draft).stops, guestId);

describe.each([planned, dispatched])('removing a stop of a $state run', (run) => {
  const draft = overtaken({ run, mine: [removeStop('b')], theirs: [addParty('b', 'eva')] });

  test('asks about the party that a colleague saved there', () => {
    expect(conflictsOf(draft)).toMatchObject([{ id: 'eva', from: { partySize: 4 }, to: null }]);
  });

  test('can keep that party, and still remove the one that was seen', () => {
    expect(bookedAt(found(withTheirs(draft), 'eva').stop)).toMatchObject([{ id: 'eva' }]);
  });

  test('can go ahead once that is agreed', () => {
    expect(conflictsOf(withMine(draft))).toEqual([]);
  });

  test('asks about a booking there that a colleague changed', () => {
    const theirs = [change({ partySize: 5 }, 'guest-b')];
    expect(conflictsOf(overtaken({ run, mine: [removeStop('b')], theirs }))).toHaveLength(1);
  });
});

describe('a party added to a stop that a colleague has emptied', () => {
  const mine = [addParty('b', 'eva')];
  const theirs = [{ type: 'moveGuest', guestId: 'guest-b', stopId: 'c' }];
  const draft = overtaken({ run: dispatched, mine, theirs });

  test('keeps the stop in its place on its vehicle', () => {
    expect(orderOf(planOf(draft), 'north')).toBe('abc');
  });

  test('waits there alone', () => {
    expect(found(draft, 'eva').stop.guests).toHaveLength(1);
  });

  test('joins the vehicle that is left if the stop’s own was cancelled', () => {
    const emptied = [
      { type: 'moveGuest', guestId: 'guest-d', stopId: 'c' },
      { type: 'cancelLeg', legId: 'south' },
    ];
    const orphan = overtaken({ run: dispatched, mine: [addParty('d', 'eva')], theirs: emptied });
    expect(found(orphan, 'eva').stop.legId).toBe('north');
  });
});

test('a new party stays when the pin of a stop that both emptied is left to the colleague', () => {
  const draft = overtaken({
    run: edited(planned, addParty('b', 'luc')),
    mine: [{ type: 'moveGuest', guestId: 'luc', stopId: 'c' }, addParty('b', 'eva')],
    theirs: [{ type: 'removeGuest', guestId: 'guest-b' }, pin('b', '08:10')],
  });
  expect(found(withTheirs(draft), 'eva').stop.pinnedTime).toBe('08:10');
});

describe('a note that both changed', () => {
  const theirs = [change({ note: 'Wheelchair' })];
  const draft = overtaken({ mine: [change({ note: 'Child seat', partySize: 3 })], theirs });

  test('is a conflict with both values', () => {
    expect(conflictsOf(draft)).toMatchObject([
      { id: 'guest-a', from: { note: 'Wheelchair' }, to: { note: 'Child seat' } },
    ]);
  });

  test('can stay theirs, while the rest of the edit stands', () => {
    expect(found(withTheirs(draft)).guest).toMatchObject({ note: 'Wheelchair', partySize: 3 });
  });

  test('can be changed freely after keeping theirs', () => {
    const both = withEdits(withTheirs(draft), [change({ note: 'Wheelchair, child seat' })]);
    expect(conflictsOf(both)).toEqual([]);
  });

  test('is asked about again if they change it after the choice', () => {
    const again = savedAs('again', draft.saved, [change({ note: 'Two wheelchairs' })]);
    expect(conflictsOf(rebaseDraft(withMine(draft), again))).toHaveLength(1);
  });

  test('is no conflict if they wrote the same', () => {
    expect(conflictsOf(overtaken({ mine: theirs, theirs }))).toEqual([]);
  });

  test('is a conflict if their save came while the form was open', () => {
    const { step } = recordStep(planned, [change({ note: 'Child seat' })], 1);
    expect(conflictsOf(withStep(overtaken({ mine: [], theirs }), step, planned))).toHaveLength(1);
  });
});

describe('a form', () => {
  test('leaves alone the fields that only a colleague changed', () => {
    const mine = [change({ partySize: 2, note: 'Child seat' })];
    const draft = overtaken({ mine, theirs: [change({ partySize: 3 })] });
    expect(found(draft).guest).toMatchObject({ partySize: 3, note: 'Child seat' });
  });

  test('that changed nothing is no step', () => {
    expect(recordStep(planned, [change({ partySize: 2 })]).step).toBeNull();
  });

  test('for a guest whom a colleague removed is left out by name', () => {
    const draft = overtaken({ mine: [change({ note: 'Child seat' })], theirs: [removeStop('a')] });
    expect(replayDraft(draft).dropped).toMatchObject([{ params: { name: 'Guest A' } }]);
  });
});

describe('a hotel that both added', () => {
  const mine = [addHotelE('x'), addParty('x', 'eva')];
  const theirs = [addHotelE('e'), addParty('e', 'luc')];

  test('is one stop with both parties', () => {
    const { stop } = found(overtaken({ mine, theirs }), 'eva');
    expect(stop).toMatchObject({ id: 'e', guests: [{ id: 'luc' }, { id: 'eva' }] });
  });

  test('takes the later edits of either stop', () => {
    const draft = overtaken({ mine: [...mine, reorder('xabc')], theirs });
    expect(orderOf(planOf(draft))).toBe('eabc');
  });

  test('is two stops if they chose different vehicles', () => {
    const draft = overtaken({
      run: dispatched,
      mine: [addHotelE('x', { legId: 'south' })],
      theirs: [addHotelE('e', { legId: 'north' })],
    });
    expect(orderOf(planOf(draft), 'south')).toBe('dx');
  });

  test('stays split if its author split it', () => {
    expect(orderOf(planOf(overtaken({ mine: [...mine, addHotelE('y')], theirs })))).toBe('abcey');
  });
});

describe('a vehicle that both chose', () => {
  const addVan = (id, driverId) => addVehicleEdits(planned, { id, vehicleId: 'van', driverId }, []);
  const withDriver = (driverId) =>
    overtaken({ mine: addVan('mine', driverId), theirs: addVan('theirs', 'marc') });

  test('is one leg', () => {
    expect(planOf(withDriver('marc')).legs).toMatchObject([{ id: 'theirs' }]);
  });

  test('is a conflict only about its driver', () => {
    expect(conflictsOf(withDriver('laia'))).toMatchObject([
      { from: { driverId: 'marc' }, to: { driverId: 'laia' } },
    ]);
  });

  test('can keep their driver, with nothing else left out', () => {
    expect(replayDraft(withTheirs(withDriver('laia')))).toMatchObject({
      plan: { legs: [{ driverId: 'marc' }] },
      dropped: [],
    });
  });
});

describe('a booking that both entered', () => {
  const draft = overtaken({
    mine: [addParty('a', 'mine', 'Eva Müller')],
    theirs: [addParty('a', 'theirs', 'EVA MULLER')],
  });

  test('can be left to theirs', () => {
    expect(found(withTheirs(draft), 'mine')).toBeNull();
  });

  test('can be added all the same', () => {
    expect(conflictsOf(withMine(draft))).toEqual([]);
  });
});

describe('a dragged stop', () => {
  const mine = [dropEdit(planRows(planned), { from: 0, to: 2 })];
  const dispatch = addVehicleEdits(planned, { id: 'north', vehicleId: 'van' }, []);

  test('stays on the vehicle that a colleague gave it', () => {
    expect(orderOf(planOf(overtaken({ mine, theirs: dispatch })), 'north')).toBe('bca');
  });

  test('is no conflict with that dispatch', () => {
    expect(conflictsOf(overtaken({ mine, theirs: dispatch }))).toEqual([]);
  });

  test('can give way to a colleague’s own order', () => {
    expect(orderOf(planOf(withTheirs(overtaken({ mine, theirs: [reorder('cba')] }))))).toBe('cba');
  });
});

describe.each([
  ['mine', { mine: [pin('a', '08:10')], theirs: [meetAt('13:30')] }],
  ['theirs', { mine: [meetAt('13:30')], theirs: [pin('a', '08:10')] }],
])('a pin of %s, while the other moves the meeting,', (_, edits) => {
  test('moves with it', () => {
    expect(found(overtaken(edits)).stop.pinnedTime).toBe('12:40');
  });

  test('is no conflict', () => {
    expect(conflictsOf(overtaken(edits))).toEqual([]);
  });
});

describe('the review', () => {
  const first = change({ note: 'Child seat' });
  const afterOwnSave = savedAs(1, planned, [first]);
  const draft = draftOn(planned, [first, change({ note: 'Two child seats' })]);

  test('lists what the colleague changed', () => {
    const theirs = [meetAt('09:30'), addParty('b', 'eva')];
    expect(reviewOf(overtaken({ mine: [first], theirs })).theirChanges).toMatchObject([
      { kind: 'run', to: { meetingTime: '09:30' } },
      { kind: 'guest', id: 'eva', from: null },
    ]);
  });

  test('is of only the steps made after a save that got through', () => {
    expect(rebaseDraft(draft, afterOwnSave).steps).toMatchObject([{ id: 2 }]);
  });

  test('does not take its author’s slow save for a colleague’s', () => {
    expect(reviewOf(rebaseDraft(draft, afterOwnSave)).isOvertaken).toBe(false);
  });

  test('tells the two apart when it hears of both at once', () => {
    const latest = savedAs('theirs', afterOwnSave, [addParty('b', 'eva')]);
    expect(reviewOf(rebaseDraft(draft, latest)).theirChanges).toMatchObject([{ id: 'eva' }]);
  });
});

describe('a draft of format 1', () => {
  const { steps } = upgradeDraft({
    steps: [{ id: 1, version: 1, edits: [change({ note: 'Child seat' }), removeStop('b')] }],
  });

  test('has no conflict while nobody else has saved', () => {
    expect(conflictsOf({ saved: planned, base: null, steps })).toEqual([]);
  });

  test('asks before it replaces anything once a colleague has', () => {
    const saved = savedAs('theirs', planned, [change({ note: 'Wheelchair' })]);
    const ids = conflictsOf({ saved, base: null, steps }).map(({ id }) => id);
    expect(ids).toEqual(['guest-a', 'guest-b', 'b']);
  });
});
