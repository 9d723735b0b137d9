import { describe, test } from 'vitest';
import { expectDenied, OUTDATED, underRules } from './harness.js';
import { OPERATORS_RECORDS, RECORDS, SERVER_RECORDS } from './records.js';

const as = underRules('writes');

const PATHS = Object.keys({ ...OPERATORS_RECORDS, ...SERVER_RECORDS });
const RENAME = { name: 'Renamed' };

describe.each([
  ['someone signed out', null],
  ['an owner', 'owner'],
])('%s', (who, uid) => {
  test.each(PATHS)('cannot create a record like %s', (path) =>
    expectDenied(as(uid).set(`${path}-copy`, RECORDS[path])),
  );

  test.each(PATHS)('cannot add a field to %s', (path) =>
    expectDenied(as(uid).update(path, { forged: true })),
  );

  test.each(PATHS)('cannot delete %s', (path) => expectDenied(as(uid).remove(path)));
});

test.each(['dispatcher', 'owner'])("a company's settings cannot be set directly by its %s", (uid) =>
  expectDenied(as(uid).update('companies/ours', RENAME)),
);

test("a company's base cannot be set directly", () =>
  expectDenied(as('owner').update('companies/ours', { base: { name: 'Garage', lat: 1, lng: 1 } })));

describe("a driver's record", () => {
  test.each([null, 'newcomer', 'other', 'owner', 'rival'])('cannot be renamed by %s', (uid) =>
    expectDenied(as(uid).update('drivers/driver', RENAME)),
  );

  test('cannot be renamed by their outdated session', () =>
    expectDenied(as('driver', OUTDATED).update('drivers/driver', RENAME)));

  test('cannot be renamed while it is being deleted', () =>
    expectDenied(as('leaving').update('drivers/leaving', RENAME)));

  test.each([
    { companyId: 'theirs' },
    { validSince: 0 },
    { deleting: true },
    { ...RENAME, role: 'owner' },
    { name: '' },
    { phone: '312 345' },
    { phone: null },
  ])('does not take %j from them', (fields) =>
    expectDenied(as('driver').update('drivers/driver', fields)),
  );
});

describe('a driver', () => {
  test('cannot finish their leg directly', () =>
    expectDenied(as('driver').update('legs/leg', { state: 'done' })));

  test('cannot take an unassigned leg', () =>
    expectDenied(as('driver').update('legs/unassigned', { driverId: 'driver' })));

  test('cannot mark a guest directly', () =>
    expectDenied(as('driver').update('runs/run/guests/guest', { status: 'no_show' })));

  test.each(['positions/leg', 'fixes/fixes', 'legs/leg/events/event'])('cannot write %s', (path) =>
    expectDenied(as('driver').set(path, RECORDS[path])),
  );
});

describe('a suspended driver', () => {
  test('cannot lift the suspension', () =>
    expectDenied(as('suspended').update('drivers/suspended', { active: true })));

  test('cannot delete the record of it', () =>
    expectDenied(as('suspended').remove('drivers/suspended')));
});

describe('a role', () => {
  test.each(['newcomer', 'driver'])('of operator cannot be taken by %s', (uid) =>
    expectDenied(as(uid).set(`operatorMembers/${uid}`, RECORDS['operatorMembers/owner'])),
  );

  test('of driver cannot be taken without joining', () =>
    expectDenied(as('newcomer').set('drivers/newcomer', RECORDS['drivers/driver'])));

  test('of owner cannot be taken by a dispatcher', () =>
    expectDenied(as('dispatcher').update('operatorMembers/dispatcher', { role: 'owner' })));

  test('of owner cannot be handed over directly', async () => {
    await expectDenied(as('owner').update('operatorMembers/dispatcher', { role: 'owner' }));
    await expectDenied(as('owner').update('companies/ours', { ownerUserId: 'dispatcher' }));
  });

  test.each([
    ['dispatcher', 'operatorMembers/dispatcher'],
    ['owner', 'operatorMembers/dispatcher'],
    ['driver', 'drivers/driver'],
    ['dispatcher', 'drivers/driver'],
  ])('cannot be ended by the %s deleting %s', (uid, path) => expectDenied(as(uid).remove(path)));

  test('cannot be carried into another company', () =>
    expectDenied(as('rival').update('operatorMembers/rival', { companyId: 'ours' })));
});
