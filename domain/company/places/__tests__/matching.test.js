import { describe, expect, test } from 'vitest';
import { placeMatcher, withConfirmedNames } from '../matching.js';
import { aPlace } from './samples.js';

const parisInEncamp = aPlace('Hotel Paris', { id: 'encamp', address: 'Avinguda Martí, Encamp' });
const parisInOrdino = aPlace('Hotel Paris', { id: 'ordino' });
const NAMES = [
  'Hotel Bringué',
  "Hotel de l'Isard",
  'Hotel Roc Blanc & Spa',
  'Hotel Sol-Park',
  'Hotel Magic',
  'Tulip Inn Andorra Hotel Delfos',
];
const match = placeMatcher([...NAMES.map((name) => aPlace(name)), parisInEncamp, parisInOrdino]);

describe('matching a hotel name', () => {
  test.each([
    ['HOTEL BRINGUE', 'Hotel Bringué'],
    ['  bringue ', 'Hotel Bringué'],
    ['Bringué Hôtel', 'Hotel Bringué'],
    ['Hotel de l’Isard', "Hotel de l'Isard"],
    ['Roc Blanc and Spa', 'Hotel Roc Blanc & Spa'],
    ['Solpark', 'Hotel Sol-Park'],
    ['Hotel Bringué, Ordino, AD300', 'Hotel Bringué'],
  ])('takes "%s" for %s', (text, name) => {
    expect(match(text).place.name).toBe(name);
  });

  test.each([
    ['Hotel Brinque', 'Hotel Bringué'],
    ['Hotel Roc Blanc', 'Hotel Roc Blanc & Spa'],
    ['Hotel Magic Ski', 'Hotel Magic'],
    ['Delfos', 'Tulip Inn Andorra Hotel Delfos'],
    ['Hotel Bringué, Canillo', 'Hotel Bringué'],
  ])('asks whether "%s" is %s', (text, name) => {
    expect(match(text)).toMatchObject({ place: null, candidates: [{ name }] });
  });

  test.each(['Hotel Kandahar', 'Hotel', '', '?'])('offers nothing for "%s"', (text) => {
    expect(match(text)).toEqual({ place: null, candidates: [] });
  });

  test('asks which of two places of one name is meant', () => {
    expect(match('Paris')).toEqual({ place: null, candidates: [parisInEncamp, parisInOrdino] });
  });

  test('tells two places of one name apart by their town', () => {
    expect(match('Hotel Paris, Encamp').place).toBe(parisInEncamp);
  });

  test('reads search results, which have no aliases', () => {
    const result = { name: 'Hotel Babot', address: 'Segudet' };
    expect(placeMatcher([result])('babot').place).toBe(result);
  });
});

describe('confirming a name', () => {
  test('settles it for the next time', () => {
    const saved = [parisInEncamp, parisInOrdino];
    const [confirmed] = withConfirmedNames(saved, [{ name: 'Paris', place: parisInOrdino }]);
    expect(placeMatcher([parisInEncamp, confirmed])('Hotel PARIS').place.id).toBe('ordino');
  });

  test('takes it from the place that had it', () => {
    const saved = [aPlace('Wrong', { aliases: ['The Lodge'] }), aPlace('Right'), aPlace('Other')];
    expect(withConfirmedNames(saved, [{ name: 'the lodge', place: saved[1] }])).toMatchObject([
      { id: 'Wrong', aliases: [] },
      { id: 'Right', aliases: ['the lodge'] },
    ]);
  });

  test('keeps two names given to one new place', () => {
    const place = aPlace('Hotel Babot');
    const answers = ['Babbot', 'Babot Ordino'].map((name) => ({ name, place }));
    expect(withConfirmedNames([], answers)).toMatchObject([
      { aliases: ['Babbot', 'Babot Ordino'] },
    ]);
  });
});
