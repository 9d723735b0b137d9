import { findGuest, guestsAt } from '@kerbtime/domain/route';
import { newCompany } from '../support/company.js';
import { currentPlan, firstGuest, guestFor, plannedRun, replan } from '../support/runs.js';
import { openTomorrowsRun, pressAll } from './support/office.js';

// The colleague saves through the callables, while the dispatcher uses the screens.

async function openRun() {
  const company = await newCompany();
  const plan = await plannedRun(company);
  const phone = await openTomorrowsRun(company);

  /** Saves the colleague's edits, and waits until the planner shows the `news`. */
  async function colleagueSaves(edits, news) {
    await replan(company, plan, edits);
    await phone.findAllByText(news, { includeHiddenElements: true });
  }
  async function savedStops() {
    await phone.findByText('Run saved');
    return (await currentPlan(company, plan)).stops;
  }
  return { plan, phone, colleagueSaves, savedStops };
}

test('removing a stop asks about the party that a colleague saved there', async () => {
  const { plan, phone, colleagueSaves, savedStops } = await openRun();
  await pressAll(phone, /Hotel Babot.*people/, 'Remove Hotel Babot', 'Remove');
  const guest = guestFor({ name: 'Eva Puig', partySize: 4 });
  const rename = { type: 'setDetails', details: { name: 'Spa day' } };
  await colleagueSaves([{ type: 'addGuest', stopId: plan.stops[1].id, guest }, rename], 'Spa day');
  await pressAll(phone, 'Save', /Keep theirs.*4 people · Hotel Babot/, 'Confirm and save');

  const names = guestsAt(await savedStops()).map(({ name }) => name);
  expect(names).toEqual(['Anna Weber', 'Eva Puig', 'Sofia Rossi']);
});

test('a new guest’s form stays open, and keeps the stop that a colleague emptied', async () => {
  const { plan, phone, colleagueSaves, savedStops } = await openRun();
  await pressAll(phone, /Hotel Bringué.*people/, 'Add guest');
  await phone.type('Name', 'Eva Puig');
  const move = { type: 'moveGuest', guestId: firstGuest(plan).id, stopId: plan.stops[1].id };
  await colleagueSaves([move], /Luc Martin, Anna Weber/);
  await pressAll(phone, 'Done', 'Back', 'Save', 'Confirm and save');

  const [first] = await savedStops();
  expect(first).toMatchObject({ hotelName: 'Hotel Bringué', guests: [{ name: 'Eva Puig' }] });
});

test('a note that a colleague saved under an open form is replaced only by choice', async () => {
  const { plan, phone, colleagueSaves, savedStops } = await openRun();
  const guestId = firstGuest(plan).id;
  await pressAll(phone, /Hotel Bringué.*people/, /^Anna Weber/);
  await phone.type(/^Note for the driver/, 'Child seat');
  const theirs = { type: 'updateGuest', guestId, changes: { note: 'Wheelchair' } };
  await colleagueSaves([theirs], /Wheelchair/);
  await pressAll(phone, 'Done', 'Back', 'Save');
  await phone.findByRole('button', { name: /Keep theirs.*Wheelchair/ });
  await phone.press(/Use mine.*Child seat/);
  await phone.findByText('• Anna Weber · Note: None → Wheelchair');
  await phone.press('Confirm and save');

  expect(findGuest(await savedStops(), guestId).guest.note).toBe('Child seat');
});
