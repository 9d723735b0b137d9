import { describe, expect, test } from 'vitest';
import { placeChoices, searchSaved } from '../choices.js';
import { aPlace } from './samples.js';

const aResult = (name, fields) => aPlace(name, { id: undefined, ...fields });

describe('searching saved places', () => {
  test('finds a place whose name lacks the word "Hotel"', () => {
    const park = aPlace('Anyós Park');
    expect(searchSaved([park, aPlace('Hotel Babot')], 'hotel anyos')).toEqual([park]);
  });

  test('finds a place by an alias', () => {
    const babot = aPlace('Hotel Babot', { aliases: ['The Lodge'] });
    expect(searchSaved([babot], 'lodge')).toEqual([babot]);
  });

  test('puts a name before an address', () => {
    const [babot, ordino] = [aPlace('Hotel Babot'), aPlace('Hotel Ordino')];
    expect(searchSaved([babot, ordino], 'ordino')).toEqual([ordino, babot]);
  });
});

describe('what a search offers', () => {
  const saved = [aPlace('Hotel Paris')];

  test('starts with saved places', () => {
    const found = [aResult('Paris Lodge')];
    expect(placeChoices({ saved, found, query: 'paris' })).toEqual([...saved, ...found]);
  });

  test('has a saved hotel once, although its pin was moved', () => {
    const found = [aResult('Hôtel Paris', { lat: 42.557 })];
    expect(placeChoices({ saved, found, query: 'paris' })).toEqual(saved);
  });

  test('has the saved hotel when only address search saw through a typing slip', () => {
    const found = [aResult('Hotel Paris')];
    expect(placeChoices({ saved, found, query: 'pariss' })).toEqual(saved);
  });

  test('keeps a hotel of the same name in another town', () => {
    const found = [aResult('Hotel Paris', { lng: 1.58 })];
    expect(placeChoices({ saved, found, query: 'paris' })).toEqual([...saved, ...found]);
  });
});
