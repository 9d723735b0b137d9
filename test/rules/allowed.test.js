import { describe, expect, test } from 'vitest';
import { expectAllowed, underRules } from './harness.js';
import { OPERATORS_RECORDS } from './records.js';

const as = underRules('allowed');

describe.each(['owner', 'dispatcher'])("a company's %s", (uid) => {
  test.each([...Object.keys(OPERATORS_RECORDS), 'legs/leg'])('reads %s', async (path) => {
    expect((await as(uid).get(path)).exists()).toBe(true);
  });

  test.each(['runs/gone', 'legs/gone', 'positions/gone'])('hears that %s is gone', async (path) => {
    expect((await as(uid).get(path)).exists()).toBe(false);
  });
});

describe('a driver', () => {
  test('reads their own record', () => expectAllowed(as('driver').get('drivers/driver')));

  test('reads their own leg', () => expectAllowed(as('driver').get('legs/leg')));

  test.each([{ name: 'Núria' }, { phone: '+34612345678' }])('sets their own %j', (fields) =>
    expectAllowed(as('driver').update('drivers/driver', fields)),
  );
});

describe('a suspended driver', () => {
  test('reads their own record, which tells them so', async () => {
    expect((await as('suspended').get('drivers/suspended')).get('active')).toBe(false);
  });

  test('corrects their own name', () =>
    expectAllowed(as('suspended').update('drivers/suspended', { name: 'Núria' })));
});

describe('someone without a role', () => {
  test.each(['drivers', 'operatorMembers'])('hears that they are not in %s', async (name) => {
    expect((await as('newcomer').get(`${name}/newcomer`)).exists()).toBe(false);
  });

  test('pings the database', () => expectAllowed(as('newcomer').get('pings/any')));
});
