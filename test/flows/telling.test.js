import { fireEvent, waitFor } from '@testing-library/react-native';
import { PLACES } from '../fakes/places.js';
import { newCompany } from '../support/company.js';
import { currentPlan, dispatchedRun, replan } from '../support/runs.js';
import { openTomorrowsRun, pressAll, showRuns } from './support/office.js';
import { LINKS_URL } from './support/phone.js';

const { bringue, jaume } = PLACES;

const STOPS = [
  { place: bringue, guests: [{ name: 'Anna Weber', phone: '+4915112345678', lang: 'de' }] },
  { place: jaume, guests: [{ name: 'Luc Martin' }, { name: 'Sofia Rossi' }] },
];

async function openTelling() {
  const company = await newCompany({ seats: [8] });
  const plan = await dispatchedRun(company, { stops: STOPS });
  const phone = await pressAll(await openTomorrowsRun(company), 'Tell guests');
  await phone.findByText('0 of 3 told');

  async function toldNames() {
    const guests = (await currentPlan(company, plan)).stops.flatMap((stop) => stop.guests);
    return guests.filter((guest) => guest.told).map((guest) => guest.name);
  }
  const expectTold = (names) => waitFor(async () => expect(await toldNames()).toEqual(names));
  return { company, plan, phone, expectTold };
}

const lastOpened = (phone) => decodeURIComponent(phone.parts.otherApps.open.mock.lastCall[0]);

test('one tap opens WhatsApp on the guest’s message in their language', async () => {
  const { plan, phone } = await openTelling();
  await phone.press('WhatsApp: Anna Weber');

  const link = `${LINKS_URL}/#/guest/${plan.stops[0].guests[0].trackToken}`;
  expect(lastOpened(phone)).toContain('https://wa.me/4915112345678?text=Guten Tag Anna Weber');
  expect(lastOpened(phone)).toContain(link);
});

test('a guest whose message was opened in WhatsApp is recorded as told', async () => {
  const { phone, expectTold } = await openTelling();
  await phone.press('WhatsApp: Anna Weber');

  await expectTold(['Anna Weber']);
});

test('only the guests of a message that was handed over are recorded', async () => {
  const { phone, expectTold } = await openTelling();
  phone.parts.otherApps.open.mockRejectedValue(new Error('No app for sms:'));
  await pressAll(phone, 'SMS: Anna Weber', 'Share: Anna Weber', 'Not sent');

  await fireEvent.press(phone.getByRole('checkbox', { name: 'Hotel desks' }));
  await pressAll(phone, 'Share: Hotel Jaume I', 'Yes, sent');

  await expectTold(['Luc Martin', 'Sofia Rossi']);
});

test('a record that failed is shown, and can be tried again', async () => {
  const { phone, expectTold } = await openTelling();
  jest
    .spyOn(phone.services.runs, 'markTold')
    .mockRejectedValueOnce({ reason: 'common.unreachable' });
  await phone.press('SMS: Anna Weber');
  await phone.findByText('1 guest was told, but this is not recorded yet');

  await phone.press('Try again');

  await expectTold(['Anna Weber']);
});

test('a record made without signal survives a restart', async () => {
  const { phone, expectTold } = await openTelling();
  phone.signal.cut();
  await phone.press('SMS: Anna Weber');
  await phone.findByText(/not recorded yet/);

  const restarted = await showRuns(await phone.restart());
  await pressAll(restarted, 'Next day', /Spa morning/, 'Tell guests');

  await expectTold(['Anna Weber']);
});

describe('after a re-plan changes the time of one of two guests who were told', () => {
  async function changeAnnasTime() {
    const { company, plan, phone, expectTold } = await openTelling();
    await pressAll(phone, 'SMS: Anna Weber', 'Share: Luc Martin', 'Yes, sent');
    await expectTold(['Anna Weber', 'Luc Martin']);

    await replan(company, plan, [{ type: 'pinStop', stopId: plan.stops[0].id, time: '08:00' }]);
    await phone.findByRole('checkbox', { name: 'Changed 1', checked: true });
    return phone;
  }

  test('only that guest is listed', async () => {
    const phone = await changeAnnasTime();
    expect(phone.getAllByRole('button', { name: /^Share:/ })).toHaveLength(1);
  });

  test('their message says that the time has changed', async () => {
    const phone = await changeAnnasTime();
    await phone.press('SMS: Anna Weber');
    expect(lastOpened(phone)).toMatch(/^sms:\+4915112345678.*hat sich geändert.*08:00/s);
  });
});
