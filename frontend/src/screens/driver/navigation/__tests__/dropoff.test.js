import { at } from '@kerbtime/domain/route/__tests__/samples';
import { fireEvent, screen } from '@testing-library/react-native';
import { PLACES } from '../../../../../../test/fakes/geo.js';
import { expectText, openMap, pass, press } from './openMap';
import { DROPOFF } from './samples';

const { babot, caldea, jaume } = PLACES;

beforeEach(() => jest.useFakeTimers({ now: at('08:00') }));

async function driveTo(app, { lat, lng }) {
  await app.moveTo({ lat, lng, speed: 0 });
  await pass(1000);
}

/** Opens the dropoff at its meeting point, and picks up the named guests. */
async function board(...names) {
  const app = await openMap(DROPOFF);
  await driveTo(app, caldea);
  for (const name of names) await press(`Picked up: ${name}`);
  return app;
}

test('everyone boards from one list, and is counted', async () => {
  await board('Anna', 'Cleo');
  expectText('5 of 7 on board');
});

test('driving off with someone unmarked is called out until they are marked', async () => {
  const app = await board('Anna', 'Cleo');
  await driveTo(app, jaume);
  expectText('Did you leave without Ben?');
  expect(app.speech.say).toHaveBeenCalledWith('2 not marked. Did you leave without Ben?', 'en-GB');

  await press('No-show: Ben');
  expect(screen.queryByText('2 not marked')).toBeNull();
});

test('one tap drops off a whole hotel, and Undo takes them back on board', async () => {
  await driveTo(await board('Anna', 'Ben', 'Cleo'), jaume);
  await press(`Dropped off: ${jaume.name}`);
  expectText('2 of 7 on board');

  await press(`Undo: ${jaume.name}`);
  expectText('7 of 7 on board');
});

test('Dropped off asks first while the vehicle is far from the hotel', async () => {
  await board('Anna', 'Ben', 'Cleo');
  await press(`Dropped off: ${jaume.name}`);
  expectText(`Are you at ${jaume.name}?`);
});

test('Finish is enabled by the last drop-off', async () => {
  const app = await board('Anna', 'Ben', 'Cleo');
  for (const hotel of [jaume, babot]) {
    await driveTo(app, hotel);
    expect(screen.getByLabelText('Finish')).toBeDisabled();
    await press(`Dropped off: ${hotel.name}`);
  }
  expect(screen.getByLabelText('Finish')).toBeEnabled();
});

test('an arriving guest’s name can be shown full-screen', async () => {
  await board();
  await fireEvent.press(screen.getAllByRole('button', { name: 'Show name' })[0]);
  expect(screen.getByRole('heading', { name: 'Anna' })).toBeOnTheScreen();
});
