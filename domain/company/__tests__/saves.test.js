import { describe, expect, test } from 'vitest';
import { isSavedIn, saveOf } from '../saves.js';

const van = { id: 'van', plate: 'K 4821', makeModel: 'Vito', seats: 8 };

describe('saveOf', () => {
  test('names the fields that differ from what the form opened with', () => {
    expect(saveOf({ ...van, seats: 7 }, van).changed).toEqual(['seats']);
  });

  test('leaves out an empty field that an older record lacks', () => {
    expect(saveOf({ ...van, regExpiry: null }, van).changed).toEqual([]);
  });

  test('names a field that was emptied', () => {
    expect(saveOf({ ...van, makeModel: '' }, van).changed).toEqual(['makeModel']);
  });

  test('gives a new record as it is', () => {
    expect(saveOf(van)).toEqual(van);
  });
});

describe('isSavedIn', () => {
  const edit = saveOf({ seats: 7 }, van);

  test('finds an edit beside a colleague’s change', () => {
    expect(isSavedIn([{ ...van, seats: 7, makeModel: 'Transit' }], edit)).toBe(true);
  });

  test('does not find an edit that has not arrived', () => {
    expect(isSavedIn([van], edit)).toBe(false);
  });

  test('does not find a new record that has not arrived', () => {
    expect(isSavedIn([], van)).toBe(false);
  });
});
