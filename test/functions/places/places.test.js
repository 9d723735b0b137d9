import { randomUUID } from 'node:crypto';
import { saveOf } from '@kerbtime/domain/company';
import { searchAddress } from '@kerbtime/functions/src/places/index.js';
import { beforeAll, describe, expect, test } from 'vitest';
import { PLACES } from '../../fakes/places.js';
import { newCompany } from '../../support/company.js';
import { GEO_DOWN, runWithGeo } from '../../support/endpoints.js';
import { stored } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';

const newPlace = (fields) => ({ id: randomUUID(), ...PLACES.babot, ...fields });

let company;
let rival;

beforeAll(async () => {
  [company, rival] = await Promise.all([newCompany(), newCompany()]);
});

async function savedPlace() {
  const place = newPlace();
  await company.owner.call('savePlaces', { places: [place] });
  return place;
}

describe('searchAddress', () => {
  test('suggests the nearest places first', async () => {
    const { places } = await company.owner.call('searchAddress', {
      query: 'hot',
      near: PLACES.paris,
    });
    expect(places[0]).toEqual(PLACES.paris);
  });

  test('refuses fewer than three characters', async () => {
    await expectRefusal(
      company.owner.call('searchAddress', { query: ' ho ' }),
      'places.queryTooShort',
    );
  });

  test('says so when the search server is down', async () => {
    const reply = runWithGeo(searchAddress, { query: 'hotel' }, { geo: GEO_DOWN, company });
    await expectRefusal(reply, 'places.searchUnavailable');
  });
});

describe('savePlaces', () => {
  test("stores a place as the caller's company's, whatever it claims", async () => {
    const place = newPlace({ companyId: rival.id, note: ' By the fountain ' });
    await company.owner.call('savePlaces', { places: [place] });
    const { isHotel, ...fields } = place;
    expect(await stored(`places/${place.id}`)).toEqual({
      ...fields,
      phone: null,
      email: null,
      companyId: company.id,
      note: 'By the fountain',
      aliases: [],
    });
  });

  const edit = (place, changes) =>
    company.owner.call('savePlaces', { places: [saveOf(changes, place)] });

  test('keeps the pin that a colleague moved when the note is edited', async () => {
    const place = await savedPlace();
    await edit(place, { lat: 42.556 });
    await edit(place, { note: 'Side door' });
    expect(await stored(`places/${place.id}`)).toMatchObject({ lat: 42.556, note: 'Side door' });
  });

  test('does not bring a deleted place back with an edit', async () => {
    const place = await savedPlace();
    await company.owner.call('deletePlace', { id: place.id });
    await expectRefusal(edit(place, { note: 'Side door' }), 'common.notFound');
  });

  test("saves nothing of a list that holds another company's place", async () => {
    const places = [newPlace(), await savedPlace()];
    await expectRefusal(rival.owner.call('savePlaces', { places }), 'common.notFound');
    expect(await stored(`places/${places[0].id}`)).toBeNull();
  });
});

describe('deletePlace', () => {
  test('removes the place', async () => {
    const { id } = await savedPlace();
    await company.owner.call('deletePlace', { id });
    expect(await stored(`places/${id}`)).toBeNull();
  });

  test("refuses another company's place", async () => {
    const { id } = await savedPlace();
    await expectRefusal(rival.owner.call('deletePlace', { id }), 'common.notFound');
  });
});
