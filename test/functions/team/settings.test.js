import { saveOf } from '@kerbtime/domain/company';
import { beforeEach, expect, test } from 'vitest';
import { newCompany } from '../../support/company.js';
import { stored } from '../../support/records.js';

let company, opened;
beforeEach(async () => {
  company = await newCompany();
  opened = await current();
});

const current = () => stored(`companies/${company.id}`);
const save = (changes) => company.owner.call('saveSettings', saveOf(changes, opened));

test('two edits from one starting point both stay', async () => {
  await save({ trafficPercent: 20 });
  await save({ officePhone: null });
  expect(await current()).toEqual({ ...opened, trafficPercent: 20, officePhone: null });
});

test.each([
  { code: 'AAAAAA' },
  { ownerUserId: 'someone' },
  { name: ' ' },
  { timezone: 'Mars/Olympus' },
  { officePhone: '12' },
  { trafficPercent: 101 },
  { afterLandingMin: -1 },
  { beforeDepartureMin: 361 },
  { base: { name: 'Garage', lat: 91, lng: 1.5 } },
])('%o is refused', async (changes) => {
  await expect(save(changes)).rejects.toMatchObject({ status: 'INVALID_ARGUMENT' });
});
