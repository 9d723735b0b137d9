import { describe, expect, test } from 'vitest';
import { matchFoundHotel, placesToRemember, savedHotelMatcher } from '../hotels.js';
import { BABOT, MEETING } from './samples.js';

const PARIS = { name: 'Hotel Paris', address: 'Encamp', lat: 42.53, lng: 1.58, isHotel: true };

function match(name, found, meeting = MEETING) {
  const saved = [BABOT];
  return matchFoundHotel(
    { name, found },
    { saved, matchSaved: savedHotelMatcher(saved), meeting, importId: 'import' },
  );
}

describe('a search result', () => {
  test('is taken if it is the one hotel of that name near the meeting', () => {
    const found = [{ ...PARIS, lat: 48.8 }, PARIS];
    expect(match('PARIS', found).place).toMatchObject({ name: 'Hotel Paris', lat: PARIS.lat });
  });

  test.each([
    ['it is far away', 'Paris', [{ ...PARIS, lat: 48.8 }]],
    ['two are near', 'Paris', [PARIS, { ...PARIS, lat: 42.6 }]],
    ['it is no hotel', 'Paris', [{ ...PARIS, isHotel: false }]],
    ['its name is only alike', 'Hotel Parris', [PARIS]],
    ['a saved place has part of its name', 'Babot Spa', [{ ...PARIS, name: 'Babot Spa' }]],
  ])('is offered but not taken if %s', (_, name, found) => {
    const { place, candidates } = match(name, found);
    expect(place).toBeNull();
    expect(candidates.map(({ lat }) => lat)).toContain(found[0].lat);
  });

  test('is taken although the map lists its restaurant too', () => {
    expect(match('Paris', [PARIS, { ...PARIS, isHotel: false }]).place.name).toBe('Hotel Paris');
  });

  test('is not taken for a run with no meeting point yet', () => {
    expect(match('Paris', [PARIS], null).place).toBeNull();
  });
});

describe('remembering', () => {
  test('a confirmed name is matched without a question next time', () => {
    const hotels = [{ key: 'key', name: 'Babbot Ordino', place: BABOT }];
    const saved = placesToRemember({ hotels, choices: { hotels: { key: BABOT } }, saved: [BABOT] });
    expect(savedHotelMatcher(saved)('BABBOT ORDINO').place.id).toBe(BABOT.id);
  });

  test.each(['Vakantiehuis', 'Prywatna kwatera'])(
    '%s, answered with a street address, is asked about again',
    (name) => {
      const place = { ...BABOT, id: 'new', name: 'Carrer Major 4' };
      const hotels = [{ key: 'key', name, place }];
      expect(placesToRemember({ hotels, choices: { hotels: { key: place } }, saved: [] })).toEqual(
        [],
      );
    },
  );

  test('a hotel found under two spellings is saved once', () => {
    const hotels = ['Paris', 'Hotel Paris, Encamp'].map((name) => ({
      key: name,
      name,
      place: match(name, [PARIS]).place,
    }));
    expect(placesToRemember({ hotels, choices: { hotels: {} }, saved: [BABOT] })).toMatchObject([
      { name: 'Hotel Paris' },
    ]);
  });
});
