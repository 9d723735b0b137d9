import { Buffer } from 'node:buffer';
import { read, utils } from '@e965/xlsx';
import Papa from 'papaparse';
import { describe, expect, onTestFinished, test, vi } from 'vitest';
import {
  after,
  ALL_BOARDED,
  changedAt,
  dropOffAt,
  NEW_VAN,
  putOffAt,
  tapAt,
} from '../../../driving/taps/__tests__/samples.js';
import { aGuest, aLeg, aStop, at } from '../../../route/__tests__/samples.js';
import { reportFileName } from '../fileName.js';
import { exportDaysProblem, pickupsCsv, pickupsToExport } from '../pickups.js';
import { words } from './samples.js';

const agencies = [{ id: 'sol', name: 'Sol Travel' }];

const legWith = (guests, fields) =>
  aLeg({ stops: [aStop({ guests: guests.map(aGuest) })], ...fields });

const csvOf = (leg, agencyId = null) =>
  pickupsCsv({ pickups: pickupsToExport({ legs: [leg], plans: [] }, agencyId), agencies, words });

function recordsIn(bytes) {
  const text = new TextDecoder('utf-16le').decode(bytes);
  return Papa.parse(text, { delimiter: '\t', header: true, skipEmptyLines: true }).data;
}

/** The first booking as a spreadsheet reads it, guessing at numbers, dates and formulas. */
const asOpened = (bytes) => utils.sheet_to_json(read(Buffer.from(bytes)).Sheets.Sheet1)[0];

describe('the CSV', () => {
  test('has a row for each booking, with times in the company’s zone', () => {
    const guest = { agencyId: 'sol', status: 'picked_up', statusAt: at('08:44'), boarded: 1 };
    expect(recordsIn(csvOf(legWith([guest])))).toMatchObject([
      {
        date: '2027-01-08',
        vehicle: 'K 4821',
        pickup: '08:42',
        guest: 'Anna Weber',
        agency: 'Sol Travel',
        people: '2',
        status: 'picked_up',
        boarded: '1',
        marked: '08:44',
      },
    ]);
  });

  test.each([
    ['a return to the hotel', tapAt('08:58', 'arrive')],
    ['a change of vehicle', changedAt('08:58', NEW_VAN)],
  ])('keeps a no-show’s arrival and van after %s', (_, later) => {
    const missed = after(
      aLeg({ state: 'in_progress' }),
      tapAt('08:40', 'arrive'),
      tapAt('08:45', 'no_show'),
      tapAt('08:46', 'leave'),
    );
    const [row] = recordsIn(csvOf(after(missed, later)));
    expect(row).toMatchObject({ vehicle: 'K 4821', arrived: '08:40', marked: '08:45' });
  });

  test('leaves out the old ride of a booking that changed tour', () => {
    const leg = legWith([{ cancelled: true }, { id: 'old', cancelled: true, rebookedAs: 'new' }]);
    expect(recordsIn(csvOf(leg))).toHaveLength(1);
  });

  test('gives a no-show the time that they missed, though it was put off since', () => {
    const steps = [putOffAt('08:50', '08:57'), tapAt('08:45', 'no_show')];
    const [row] = recordsIn(csvOf(after(aLeg({ state: 'in_progress' }), ...steps)));
    expect(row).toMatchObject({ pickup: '08:42', marked: '08:45' });
  });

  test('gives a dropoff’s times at the meeting point, and when the guest got off', () => {
    const [row] = recordsIn(csvOf(after(ALL_BOARDED, dropOffAt('17:16', 'anna'))));
    expect(row).toMatchObject({
      direction: 'dropoff',
      pickup: '17:00',
      arrived: '16:50',
      status: 'dropped_off',
      dropped: '17:16',
    });
  });

  test('is marked as UTF-16 and split by tabs, which Excel reads alike in every region', () => {
    const start = Buffer.from('\uFEFFdate\trun', 'utf16le');
    expect(Buffer.from(csvOf(aLeg())).subarray(0, start.length)).toEqual(start);
  });

  test('dates a pickup that is not on its run’s day', () => {
    const leg = aLeg({ date: '2027-01-09', stops: [aStop({ pickupTime: at('23:49') })] });
    expect(recordsIn(csvOf(leg))[0].pickup).toBe('2027-01-08 23:49');
  });

  test('for an agency holds only its own guests', () => {
    const leg = legWith([{ name: 'Ours', agencyId: 'sol' }, { agencyId: 'other' }, {}]);
    expect(recordsIn(csvOf(leg, 'sol')).map((row) => row.guest)).toEqual(['Ours']);
  });

  test('calls the waiting guests of a cancelled run cancelled', () => {
    expect(recordsIn(csvOf(aLeg({ state: 'cancelled' })))[0].status).toBe('cancelled');
  });

  test.each(['Müller; "Jo", Jr.', '田中 太郎', 'Łukasz O’Neill', 'Marc', 'GYG-00417'])(
    'leaves %s as it is',
    (name) => {
      expect(asOpened(csvOf(legWith([{ name }]))).guest).toBe(name);
    },
  );

  test('keeps a phone number’s plus and all its digits', () => {
    const { phone } = asOpened(csvOf(legWith([{ phone: '+4917123456789' }])));
    expect(phone).toBe('\u200E+4917123456789');
  });

  test.each([
    '=1+1',
    '+Anna',
    '-2',
    '@Anna',
    '00417',
    '1E5',
    '3-4',
    'May 5',
    'DEZ-12',
    'True',
    'FALSO',
  ])('keeps %s as text', (reference) => {
    expect(asOpened(csvOf(legWith([{ reference }]))).reference).toBe(`\u200E${reference}`);
  });

  test('keeps a name with tabs and line breaks in its one cell', () => {
    expect(asOpened(csvOf(legWith([{ name: 'Anna\t=1+1\r\nWeber' }]))).guest).toBe(
      'Anna =1+1 Weber',
    );
  });
});

describe('the order of an export', () => {
  const legOf = (plate, meeting) => aLeg({ vehicle: { plate }, meetingAt: at(meeting) });
  const day = {
    legs: [legOf('A 1', '11:00'), legOf('Z 1', '09:00'), legOf('Ö 1', '09:00')],
    plans: [{ id: 'planned', meetingAt: at('10:00'), stops: [aStop({ legId: null })] }],
  };

  test('is by meeting and then by plate, with undispatched runs in their place', () => {
    const plates = pickupsToExport(day, null).map(({ leg }) => leg.vehicle.plate);
    expect(plates).toEqual(['Ö 1', 'Z 1', '', 'A 1']);
  });

  test('is found without localeCompare, which is slow on Android', () => {
    const localeCompare = vi.spyOn(String.prototype, 'localeCompare');
    onTestFinished(() => localeCompare.mockRestore());
    pickupsToExport(day, null);
    expect(localeCompare).not.toHaveBeenCalled();
  });
});

test.each([
  ['2027-01-01', null],
  ['2027-01-31', null],
  ['2027-02-01', 'legs.tooManyDays'],
  ['2026-12-31', 'legs.endsBeforeStart'],
])('exporting from 1 January to %s gives the problem %s', (to, problem) => {
  expect(exportDaysProblem({ from: '2027-01-01', to })).toBe(problem);
});

test('a file’s name holds nothing that a path would read', () => {
  expect(reportFileName(['Pickups', '../Sol & Mär A/S', false, '2027-01-08'], 'csv')).toBe(
    'pickups-sol-mar-a-s-2027-01-08.csv',
  );
});
