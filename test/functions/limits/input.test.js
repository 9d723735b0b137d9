import { randomUUID } from 'node:crypto';
import { beforeAll, describe, expect, onTestFinished, test } from 'vitest';
import { callFunction } from '../../../dev/client/account.js';
import { forkFunctions } from '../../../dev/server/forkFunctions.js';
import { PLACES } from '../../fakes/places.js';
import { addAgency } from '../../support/agencies.js';
import { newAccount, newCompany } from '../../support/company.js';
import { expectRefusal } from '../../support/refusals.js';
import { dispatchedRun, plannedRun } from '../../support/runs.js';
import { pickUp, startedVan } from '../../support/van.js';

let company;
let stranger;

beforeAll(async () => {
  [company, stranger] = await Promise.all([newCompany({ seats: [8] }), newAccount()]);
});

const emptyItems = (count) => Array(count).fill({});

describe('a request', () => {
  test('of 8.6 MB of empty fixes is refused within the memory of the smallest instance', async () => {
    const { port, child } = await forkFunctions({ NODE_OPTIONS: '--max-old-space-size=256' });
    onTestFinished(() => void child.kill());
    const sent = stranger.call('sendFixes', { fixes: emptyItems(2_870_000) }, { port });
    await expectRefusal(sent, 'common.tooLarge');
  });

  test('of more than 128 KB is refused from anyone but an operator', async () => {
    const email = 'a'.repeat(140_000);
    await expectRefusal(callFunction('requestMagicCode', { email }), 'common.tooLarge');
  });

  test('with more items than any run has is refused from an operator too', async () => {
    const plan = { stops: [{ guests: emptyItems(10_000) }] };
    await expectRefusal(company.owner.call('saveRun', { plan }), 'common.tooLarge');
  });

  test('with a backlog of fixes has its caller checked before it is parsed', async () => {
    await expectRefusal(stranger.call('sendFixes', { fixes: emptyItems(6) }), 'common.notAllowed');
  });
});

describe.each(['0207-01-09', '9999-12-31'])('the day %s', (date) => {
  test('is refused for a run', async () => {
    await expectRefusal(plannedRun(company, { date }), 'common.yearInvalid');
  });

  test("is refused for an agency's page", async () => {
    const { viewToken: token } = await addAgency(company, randomUUID());
    await expectRefusal(callFunction('agencyView', { token, date }), 'common.yearInvalid');
  });
});

test.each(['1971-01-01', '2098-12-31'])('a run can be on %s', async (date) => {
  expect(await plannedRun(company, { date })).toMatchObject({ date });
});

test('half an emoji is dropped from a name, and a whole one is kept', async () => {
  const { name } = await addAgency(company, `Sol 🌞${'🚌'.slice(0, 1)}`);
  expect(name).toBe('Sol 🌞');
});

describe('a leg of three-byte text', () => {
  /** One guest rides. The others are cancelled, and so take room but no seat. */
  function stopsWith(bookings) {
    const guest = { name: '名'.repeat(120), note: '注'.repeat(500), reference: '号'.repeat(80) };
    const cancelled = Array(bookings - 1).fill({ ...guest, cancelled: true });
    return [{ place: PLACES.jaume, guests: [guest, ...cancelled] }];
  }

  test('is refused past 300 KB', async () => {
    await expectRefusal(dispatchedRun(company, { stops: stopsWith(143) }), 'plans.tooMuchText');
  });

  test("takes its driver's taps just below that", async () => {
    const van = await startedVan(company, { stops: stopsWith(142), meetsInMin: 30 });
    const [{ reason }] = await van.sendTaps(pickUp(van.guestIds[0]));
    expect(reason).toBeNull();
  });
});
