import { readFileSync } from 'node:fs';
import { LIMITS } from '@kerbtime/domain/shared';
import { searchHotels } from '@kerbtime/functions/src/imports/searchHotels.js';
import { beforeAll, describe, expect, test } from 'vitest';
import { PLACES } from '../../fakes/places.js';
import { newCompany } from '../../support/company.js';
import { addDispatcher } from '../../support/dispatchers.js';
import { GEO_DOWN, runWithGeo } from '../../support/endpoints.js';
import { expectRefusal } from '../../support/refusals.js';

const DEMO_LIST = new URL('../../../dev/demo/bookings.csv', import.meta.url);

let company;

beforeAll(async () => {
  company = await newCompany();
});

const read = (account, text, options) =>
  account.call('readImport', { content: { text }, ...options });
const readBytes = (bytes) =>
  company.owner.call('readImport', { content: { base64: bytes.toString('base64') } });

describe('readImport', () => {
  test('reads the demo’s list, with one question to try', async () => {
    const { bookings } = await readBytes(readFileSync(DEMO_LIST));
    expect(bookings[0]).toMatchObject({ name: 'Hannah Schmidt', partySize: 3, lang: 'de' });
    expect(bookings.flatMap((booking) => booking.problems)).toEqual(['pickup']);
  });

  test('reads a national phone number as one of the company’s country', async () => {
    const { bookings } = await read(
      company.owner,
      'Name;Pax;Hotel;Phone\nAnna Weber;2;Babot;312 345',
    );
    expect(bookings[0].phone).toBe('+376312345');
  });

  test('reads unclear dates in the order that the dispatcher gives', async () => {
    const text = 'Name;Pax;Hotel;Date\nAnna Weber;2;Babot;03/04/2027';
    const { bookings } = await read(company.owner, text, { dateOrder: 'monthFirst' });
    expect(bookings[0].date).toBe('2027-03-04');
  });

  test.each([
    ['imports.empty', Buffer.alloc(0)],
    ['imports.pdf', Buffer.from('%PDF-1.7')],
    ['imports.tooLarge', Buffer.alloc(LIMITS.importBytes + 1, 'a')],
  ])('refuses with %s', async (reason, bytes) => {
    await expectRefusal(readBytes(bytes), reason);
  });
});

describe('a corrected mapping', () => {
  const text = 'Name;Pax;Hotel;Zeta\nAnna Weber;2;Babot;Child seat';
  const mapping = ['name', 'partySize', 'pickup', 'note'];
  const noteFor = async (account, list = text) => (await read(account, list)).bookings[0].note;

  beforeAll(() => read(company.owner, text, { mapping }));

  test('holds for a colleague’s next list with those headers', async () => {
    expect(await noteFor(await addDispatcher(company), text.replace('Child seat', 'Skis'))).toBe(
      'Skis',
    );
  });

  test('does not hold for other headers', async () => {
    expect(await noteFor(company.owner, text.replace('Zeta', 'Omega'))).toBeNull();
  });

  test('does not hold for another company', async () => {
    expect(await noteFor((await newCompany()).owner)).toBeNull();
  });

  test('is refused without a column of names', async () => {
    await expectRefusal(
      read(company.owner, text, { mapping: [null, 'partySize'] }),
      'imports.noNameColumn',
    );
  });
});

describe('an answer about a status', () => {
  const text = 'Name;Pax;Hotel;Status\nAnna Weber;2;Babot;Wachtlijst';

  beforeAll(async () => {
    const [{ key }] = (await read(company.owner, text)).questions;
    await read(company.owner, text, { answer: { key, value: 'rides' } });
    await read(company.owner, text, { answer: { key, value: 'cancelled' } });
  });

  test('holds, as last given, for a colleague’s list of another layout', async () => {
    const other = 'Status;Guest;Hotel;Pax\nWACHTLIJST;Luc Martin;Paris;1';
    const { bookings } = await read(await addDispatcher(company), other);
    expect(bookings).toMatchObject([{ cancelled: true, problems: [] }]);
  });

  test('does not hold for another company', async () => {
    const { bookings } = await read((await newCompany()).owner, text);
    expect(bookings).toMatchObject([{ cancelled: false, problems: ['status'] }]);
  });
});

describe('searchHotels', () => {
  const search = (...names) => company.owner.call('searchHotels', { names, near: PLACES.caldea });

  test('answers for each name in order', async () => {
    expect(await search('Babot', 'Nowhere', 'Paris')).toEqual({
      results: [[PLACES.babot], [], [PLACES.paris]],
    });
  });

  test('finds a hotel whose address the map spells otherwise', async () => {
    expect(await search('Hotel Paris, AD200')).toEqual({ results: [[PLACES.paris]] });
  });

  test('says so when the search server is down', async () => {
    const reply = runWithGeo(searchHotels, { names: ['Babot'] }, { geo: GEO_DOWN, company });
    await expectRefusal(reply, 'places.searchUnavailable');
  });
});
