import { randomUUID } from 'node:crypto';
import { waitFor } from '@testing-library/react-native';
import { confirmAddress } from '../../dev/client/account.js';
import { PLACES } from '../fakes/places.js';
import { newAddress, newCompany } from '../support/company.js';
import { lastMailTo } from '../support/inbox.js';
import { currentPlan, dispatchedRun, marksForGuests, replan } from '../support/runs.js';
import { openBoard, openTomorrowsRun, pressAll, showRuns } from './support/office.js';
import { LINKS_URL } from './support/phone.js';

const { bringue, jaume } = PLACES;

const STOPS = [
  { place: bringue, guests: [{ name: 'Anna Weber', phone: '+4915112345678', lang: 'de' }] },
  {
    place: jaume,
    guests: [{ name: 'Luc Martin', phone: '+33612345678' }, { name: 'Sofia Rossi' }],
  },
];

/** Opens a day with three guests, two hotel desks and a driver to tell. */
async function openTelling() {
  const company = await newCompany({ seats: [8] });
  const plan = await dispatchedRun(company, { stops: STOPS });
  const phone = await pressAll(await openTomorrowsRun(company), 'Tell everyone');
  await phone.findByText(/0 of 6 told/);

  async function toldNames() {
    const guests = (await currentPlan(company, plan)).stops.flatMap((stop) => stop.guests);
    return guests.filter((guest) => guest.told).map((guest) => guest.name);
  }
  const expectTold = (names) => waitFor(async () => expect(await toldNames()).toEqual(names));
  return { company, plan, phone, expectTold };
}

const lastOpened = (phone) => decodeURIComponent(phone.parts.otherApps.open.mock.lastCall[0]);

test('three taps e-mail 60 bookings, their agency, their desk and their driver', async () => {
  const company = await newCompany({ seats: [80] });
  await confirmAddress(company.owner);
  const agency = { id: randomUUID(), name: 'Sol Travel', email: newAddress() };
  const desk = { ...jaume, id: randomUUID(), email: newAddress() };
  await company.owner.call('saveAgency', agency);
  await company.owner.call('savePlaces', { places: [desk] });
  const guests = Array.from({ length: 60 }, (_, index) => ({
    name: `Guest ${index + 1}`,
    partySize: 1,
    email: newAddress(),
    agencyId: agency.id,
  }));
  const plan = await dispatchedRun(company, {
    stops: [{ place: jaume, placeId: desk.id, guests }],
  });
  const phone = await showRuns(await openBoard(company));
  await phone.press('Next day');
  await phone.findByText('0 of 60 told');

  await pressAll(phone, 'Tell everyone', 'Send all (63)', 'Send 63 e-mails');

  await phone.findByText('Everyone has been told');
  const tokensSentTo = async ({ email }) =>
    (await lastMailTo(email)).text.match(/(?<=guest\/)\w+/g);
  const saved = plan.stops[0].guests;
  const tokens = saved.map((guest) => guest.trackToken);
  expect((await Promise.all(saved.map(tokensSentTo))).flat()).toEqual(tokens);
  expect(await Promise.all([agency, desk].map(tokensSentTo))).toEqual([tokens, tokens]);
  expect((await lastMailTo(company.drivers[0].email)).text).toContain('VAN 1');
});

test('one tap opens WhatsApp on the guest’s message, with the line that was added', async () => {
  const { plan, phone } = await openTelling();
  await phone.press('Add a line');
  await phone.type('09:00 · Spa morning', 'Bring a towel.');
  await pressAll(phone, 'Save', /^Anna Weber/);
  await phone.findByText(/Bring a towel\.\n/, { normalizer: (text) => text });
  await phone.press('WhatsApp');

  const link = `${LINKS_URL}/#/guest/${plan.stops[0].guests[0].trackToken}`;
  expect(lastOpened(phone)).toContain('https://wa.me/4915112345678?text=Guten Tag Anna Weber');
  expect(lastOpened(phone)).toMatch(new RegExp(`Bring a towel.*${link}`, 's'));
});

test('Undo takes back a message that was opened and not sent', async () => {
  const { phone, expectTold } = await openTelling();
  await phone.press('WhatsApp: Anna Weber');
  await expectTold(['Anna Weber']);

  await phone.press('Undo');

  await expectTold([]);
});

test('a record made without signal survives a restart', async () => {
  const { phone, expectTold } = await openTelling();
  phone.signal.cut();
  await phone.press('SMS: Anna Weber');
  await phone.findByText(/not recorded yet/);

  const restarted = await showRuns(await phone.restart());
  await pressAll(restarted, 'Next day', /Spa morning/, 'Tell everyone');

  await expectTold(['Anna Weber']);
});

test('a re-plan lists just the guest whose time it changed, with what they were told', async () => {
  const { company, plan, phone } = await openTelling();
  await company.owner.call('markTold', { marks: marksForGuests(plan) });

  await replan(company, plan, [{ type: 'pinStop', stopId: plan.stops[0].id, time: '08:00' }]);

  await phone.findByRole('checkbox', { name: 'Changed 1', checked: true });
  expect(phone.getByRole('button', { name: /^Anna Weber.*Was told 0?8:28/ })).toBeOnTheScreen();
});
