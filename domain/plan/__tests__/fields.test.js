import { markedIfKept, visitsOf } from '@kerbtime/domain/route';
import { mapValues } from 'es-toolkit';
import { expect, test } from 'vitest';
import { GUEST } from '../fields.js';
import { runDetailsSchema } from '../schemas.js';
import { assemblePlan } from '../storage/assemble.js';
import { guestDocuments, legManifests, runDocument, stopDocuments } from '../storage/documents.js';
import { aDispatchedPlan, edited, timed } from './samples.js';

/** A value for each field that is unlike any other's. */
const valuesFor = (fields) => mapValues(fields, (field, name) => `the ${name}`);

test('every field that a dispatcher gives a guest comes back from storage', () => {
  const changes = { ...valuesFor(GUEST.editable), cancelled: false, source: { listId: 'list' } };
  const plan = edited(aDispatchedPlan(), { type: 'updateGuest', guestId: 'guest-a', changes });

  const reopened = assemblePlan({
    run: runDocument(plan),
    legs: legManifests(plan),
    stops: stopDocuments(plan),
    guests: guestDocuments(plan),
  });

  expect(reopened.stops[0].guests[0]).toMatchObject(changes);
});

test('a leg holds no guest’s link', () => {
  const [leg] = legManifests(aDispatchedPlan());
  expect(leg.stops[0].guests[0]).not.toHaveProperty('trackToken');
});

test('a meeting point’s note reaches the driver', () => {
  const plan = aDispatchedPlan();
  const meeting = runDetailsSchema.shape.meeting.parse({ ...plan.meeting, note: 'Coach bay' });
  const [leg] = legManifests({ ...plan, meeting });
  expect(visitsOf(leg).at(-1).note).toBe('Coach bay');
});

test('a kept time reaches the driver marked as such', () => {
  const [{ stops }] = legManifests(timed(aDispatchedPlan(), { seconds: null }));
  expect(markedIfKept(stops[0], '08:21')).toBe('~08:21');
});
