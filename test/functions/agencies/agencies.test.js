import { saveOf } from '@kerbtime/domain/company';
import { beforeEach, expect, test } from 'vitest';
import { callFunction } from '../../../dev/client/account.js';
import { addAgency } from '../../support/agencies.js';
import { newCompany } from '../../support/company.js';
import { stored } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';

let company, agency;
beforeEach(async () => {
  company = await newCompany();
  agency = await addAgency(company, 'Sol Travel');
});

const act = (name, input) => company.owner.call(name, { id: agency.id, ...input });
const rename = (name) => act('saveAgency', saveOf({ name }, agency));
const current = () => stored(`agencies/${agency.id}`);

test('a new agency has a 32-character link', () => {
  expect(agency).toEqual({
    id: agency.id,
    phone: null,
    email: null,
    companyId: company.id,
    name: 'Sol Travel',
    viewToken: expect.stringMatching(/^[0-9a-f]{32}$/),
    revoked: false,
    linkMadeAt: expect.any(Number),
  });
});

test('renaming keeps the link', async () => {
  await rename(' Sol Viatges ');
  expect(await current()).toEqual({ ...agency, name: 'Sol Viatges' });
});

test('renaming does not revive a revoked link', async () => {
  await act('revokeAgencyLink');
  await rename('Sol Viatges');
  await expectRefusal(
    callFunction('agencyView', { token: agency.viewToken }),
    'agencies.linkInvalid',
  );
});

test('renaming does not bring a deleted agency back', async () => {
  await act('deleteAgency');
  await expectRefusal(rename('Sol Viatges'), 'common.notFound');
});

test('a new link says when it was made', async () => {
  await act('renewAgencyLink');
  expect((await current()).linkMadeAt).toBeGreaterThan(agency.linkMadeAt);
});

test('a new link works after the old one was revoked', async () => {
  await act('revokeAgencyLink');
  await act('renewAgencyLink');
  const view = await callFunction('agencyView', { token: (await current()).viewToken });
  expect(view.agencyName).toBe('Sol Travel');
});

test('a name that reads like another is refused', async () => {
  await expectRefusal(addAgency(company, 'SÓL  travel'), 'agencies.nameTaken');
});

test.each(['saveAgency', 'revokeAgencyLink', 'renewAgencyLink', 'deleteAgency'])(
  "%s refuses another company's agency",
  async (name) => {
    const { owner } = await newCompany();
    await expectRefusal(owner.call(name, { id: agency.id, name: 'Mine' }), 'common.notFound');
    expect(await current()).toEqual(agency);
  },
);
