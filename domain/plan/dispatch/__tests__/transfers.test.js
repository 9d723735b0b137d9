import { expect, test } from 'vitest';
import { aPlace } from '../../../company/places/__tests__/samples.js';
import { applyEdits } from '../../edits/replay.js';
import { blankPlan } from '../../shapes.js';
import { transferRun, transferSchema } from '../transfers.js';

const FORM = {
  kind: 'arrival',
  hotel: aPlace('Hotel Coma', { id: 'coma' }),
  airport: aPlace('Airport', { id: 'airport' }),
  flight: 'vy8301',
  date: '2027-03-16',
  time: '23:30',
  name: 'Anna Weber',
  partySize: '3',
  note: '4 bags',
};

function runOf(changes, company = {}) {
  const transfer = transferSchema('AD').parse({ ...FORM, ...changes });
  const { edits, ...details } = transferRun(transfer, {
    company,
    kindName: 'Arrival',
    newId: () => crypto.randomUUID(),
  });
  return applyEdits(blankPlan(details), edits);
}

test('an arrival is a dropoff with one stop and one party', () => {
  expect(runOf()).toMatchObject({
    name: 'Arrival VY8301',
    direction: 'dropoff',
    meeting: { placeId: 'airport' },
    stops: [{ placeId: 'coma', guests: [{ name: 'Anna Weber', partySize: 3, note: '4 bags' }] }],
  });
});

test('a late flight is met on the next day', () => {
  expect(runOf()).toMatchObject({ date: '2027-03-17', meetingTime: '00:15' });
});

test('a departure meets the company’s own minutes before its flight', () => {
  const run = runOf({ kind: 'departure' }, { beforeDepartureMin: 180 });
  expect(run).toMatchObject({ direction: 'pickup', meetingTime: '20:30' });
});

test('without a flight, the time is the meeting time', () => {
  expect(runOf({ flight: ' ' })).toMatchObject({ name: 'Arrival', meetingTime: '23:30' });
});

test.each(['', '0', '21', '2.5', 'two'])('a party of “%s” is refused', (partySize) => {
  expect(() => runOf({ partySize })).toThrow('transfer.partySize');
});
