import { expect, test } from 'vitest';
import { readJson, sourcesIn } from './sources.js';

// The emulator answers any query. Firestore answers equality filters within one collection by
// itself, and needs an index for a range, an order or a collection group.
const MAY_NEED_AN_INDEX = /collectionGroup\(|orderBy\('|where\([^,]+, '(<=?|>=?|!=|not-in)'/g;

/** Each file with such queries: how often the pattern occurs there, and what they need. */
const NEEDS = {
  'frontend/src/services/boardService.js': {
    uses: 3,
    indexes: ['legs: companyId, date', 'legs: companyId, state, date', 'runs: companyId, date'],
  },
  'frontend/src/services/messageService.js': { uses: 2, indexes: ['runs: companyId, date'] },
  'frontend/src/services/runService.js': {
    uses: 1,
    indexes: ['runs: companyId, meetingAt descending'],
  },
  'frontend/src/services/drivingService.js': {
    uses: 1,
    indexes: ['legs: companyId, driverId, date', 'legs: companyId, driverId, state, date'],
  },
  'functions/src/accounts/eraseCompany.js': {
    uses: 1,
    indexes: ['all events: companyId', 'all guests: companyId', 'all stops: companyId'],
  },
  'functions/src/accounts/eraseDriver.js': {
    uses: 1,
    indexes: ['all events: actorId', 'all events: actorId, actorRole'],
  },
  'functions/src/messages/readRecipients.js': { uses: 2, indexes: ['runs: companyId, date'] },
  'functions/src/reports/index.js': { uses: 2, indexes: ['legs: companyId, date'] },
  // A range on one field alone has an automatic index.
  'functions/src/retention/index.js': { uses: 1, indexes: [] },
  'functions/src/plans/guestLinks.js': { uses: 1, indexes: ['all guests: trackToken'] },
  'functions/src/views/sharedListeners.js': {
    uses: 1,
    indexes: ['all guests: companyId, agencyId, date', 'all guests: trackToken'],
  },
};

const { indexes, fieldOverrides } = readJson('firestore.indexes.json');

function nameOf({ collectionGroup, queryScope, fields }) {
  const scope = queryScope === 'COLLECTION_GROUP' ? `all ${collectionGroup}` : collectionGroup;
  const names = fields.map(({ fieldPath, order }) =>
    order === 'DESCENDING' ? `${fieldPath} descending` : fieldPath,
  );
  return `${scope}: ${names.join(', ')}`;
}

const singleFieldIndexes = fieldOverrides.flatMap(({ collectionGroup, fieldPath, indexes: own }) =>
  own.map(({ queryScope, order }) => ({
    collectionGroup,
    queryScope,
    fields: [{ fieldPath, order }],
  })),
);
const deployed = [...indexes, ...singleFieldIndexes].map(nameOf);

test('every query that may need an index is listed here', () => {
  const found = sourcesIn('frontend/src', 'functions/src')
    .map(({ path, code }) => [path, code.match(MAY_NEED_AN_INDEX)?.length])
    .filter(([, uses]) => uses);
  const listed = Object.entries(NEEDS).map(([path, { uses }]) => [path, uses]);
  expect(Object.fromEntries(found)).toEqual(Object.fromEntries(listed));
});

test.each(Object.entries(NEEDS))('%s has its indexes', (path, needs) => {
  expect(deployed).toEqual(expect.arrayContaining(needs.indexes));
});

test('fixes, invitations, messages, counters and sign-in tokens expire', () => {
  const expiring = fieldOverrides
    .filter(({ ttl }) => ttl)
    .map(({ collectionGroup }) => collectionGroup);
  expect(expiring).toEqual(['fixes', 'invites', 'messages', 'rateCounters', 'signInTokens']);
});
