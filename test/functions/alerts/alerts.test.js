import { beforeEach, expect, test } from 'vitest';
import { newCompany, setDriverActive } from '../../support/company.js';
import { storedAlerts } from '../../support/records.js';
import { pickUp, startedVan } from '../../support/van.js';

let company, van, alertId;

// A Finish while guests wait is refused, which raises an alert.
beforeEach(async () => {
  company = await newCompany({ seats: [8] });
  van = await startedVan(company);
  await van.sendTaps({ type: 'finish' });
  [{ id: alertId }] = await storedAlerts(van);
});

const settleAs = ({ owner }) => owner.call('settleAlert', { alertId });

test('an alert is gone once settled, and settling it again is no error', async () => {
  await settleAs(company);
  await settleAs(company);
  expect(await storedAlerts(van)).toHaveLength(0);
});

test('another company cannot settle it', async () => {
  await settleAs(await newCompany());
  expect(await storedAlerts(van)).toHaveLength(1);
});

test('the alert on a suspended driver’s taps names the guest that they marked', async () => {
  await setDriverActive(company, van.driver, false);
  await van.sendTaps(pickUp(van.guestIds[0]), { type: 'finish' });
  const raised = (await storedAlerts(van)).filter(({ id }) => id !== alertId);
  expect(raised).toMatchObject([{ guestId: van.guestIds[0] }]);
});
