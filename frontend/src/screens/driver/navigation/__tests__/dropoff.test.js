import { pointAlong } from '@kerbtime/domain/driving';
import { at } from '@kerbtime/domain/route/__tests__/samples';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { fakeGeo, PLACES } from '../../../../../../test/fakes/geo.js';
import { expectText, openMap, pass, press } from './openMap';
import { DROPOFF } from './samples';

const { babot, caldea, jaume } = PLACES;

const ALARM = '2 not marked. Did you leave without Ben?';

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

describe('driving off with someone unmarked', () => {
  test('is shown until they are marked', async () => {
    await driveTo(await board('Anna', 'Cleo'), jaume);
    expectText('Did you leave without Ben?');

    await press('No-show: Ben');
    expect(screen.queryByText('Did you leave without Ben?')).toBeNull();
  });

  test('is spoken, and no turn talks over it', async () => {
    const app = await board('Anna', 'Cleo');
    await press('Speak directions');
    const [{ line }] = await fakeGeo.route({ points: [caldea, jaume], lang: 'en' });
    for (let metres = 0; metres < 600; metres += 40) {
      await app.moveTo({ ...pointAlong(line, metres), speed: 10 });
      await pass(4000);
    }
    expect(app.speech.say).toHaveBeenLastCalledWith(ALARM, 'en-GB');
  });

  test('is spoken while directions are muted too', async () => {
    const app = await board('Anna', 'Cleo');
    await driveTo(app, jaume);
    expect(app.speech.say).toHaveBeenCalledWith(ALARM, 'en-GB');
  });
});

test('a driver who takes over with everyone on board is not told of a pickup', async () => {
  const { leg } = await board('Anna', 'Ben', 'Cleo');
  await act(() => leg.set({ ...leg.get(), awaitsDriver: true }));
  expect(screen.getByHintText(/^Speaks the next turn/)).toHaveTextContent(/To Hotel Jaume I/);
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
