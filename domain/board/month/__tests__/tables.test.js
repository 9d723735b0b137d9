import { expect, test } from 'vitest';
import { monthCsv, wholePercent } from '../tables.js';
import { aDrivenLeg, aServedStop, carried, legWith, reportOf } from './samples.js';

const WORDS = { total: 'Total', allTours: 'All', columns: {}, nameOf: (row) => row.name };

function fileLines(subject, leg) {
  const bytes = monthCsv(subject, reportOf([leg]).tables[subject], WORDS);
  const [, ...lines] = new TextDecoder('utf-16le').decode(bytes).trimEnd().split('\r\n');
  return lines.map((line) => line.split('\t'));
}

test('the agencies’ file has each agency, its tours and the total', () => {
  expect(fileLines('agencies', legWith([carried({ agencyId: 'sol' })]))).toEqual([
    ['Sol Travel', 'All', '1', '2', '0'],
    ['Sol Travel', 'Spa morning', '1', '2', '0'],
    ['Total', 'All', '1', '2', '0'],
  ]);
});

test('hours are written as a duration', () => {
  expect(fileLines('drivers', aDrivenLeg())[0]).toEqual(['Marc', '1', '1:00', '0']);
});

test('kilometres that were never stored are blank, not 0', () => {
  const older = aDrivenLeg({ stops: [aServedStop({ roadToNext: undefined })] });
  expect(fileLines('vehicles', older)[0]).toEqual(['K 4821', '1', '', '25', '2', '8', '1']);
});

test('a name that looks like a formula stays text', () => {
  const leg = aDrivenLeg({ stops: [aServedStop({ hotelName: '=1+1' })] });
  expect(fileLines('hotels', leg)[0][0]).toBe('\u200E=1+1');
});

test('a share is 100% only if nothing is missing', () => {
  expect(wholePercent(999, 1000)).toBe(99);
});
