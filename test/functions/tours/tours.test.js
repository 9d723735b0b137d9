import { randomUUID } from 'node:crypto';
import { saveOf } from '@kerbtime/domain/company';
import { beforeAll, expect, test } from 'vitest';
import { PLACES } from '../../fakes/places.js';
import { newCompany } from '../../support/company.js';
import { stored } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import { CONFIRMED } from '../accounts/history.js';

let company, rival;
beforeAll(async () => {
  [company, rival] = await Promise.all([newCompany(), newCompany()]);
});

const current = ({ id }) => stored(`tours/${id}`);
const save = ({ owner }, tour) => owner.call('saveTours', { tours: [tour] });

async function savedTour(owning = company) {
  const tour = { id: randomUUID(), name: 'Spa', meeting: PLACES.caldea, meetingTime: '09:00' };
  await save(owning, { ...tour, companyId: rival.id });
  return tour;
}

test('a tour is stored as the caller’s company’s, whatever it claims', async () => {
  expect(await current(await savedTour())).toMatchObject({ name: 'Spa', companyId: company.id });
});

test('two corrections from one starting point both stay', async () => {
  const tour = await savedTour();
  await save(company, saveOf({ meetingTime: '08:45' }, tour));
  await save(company, saveOf({ returnTime: '16:00' }, tour));
  expect(await current(tour)).toMatchObject({ meetingTime: '08:45', returnTime: '16:00' });
});

test('another company cannot change a tour', async () => {
  await expectRefusal(save(rival, await savedTour()), 'common.notFound');
});

test('another company cannot delete a tour', async () => {
  const { id } = await savedTour();
  await expectRefusal(rival.owner.call('deleteTour', { id }), 'common.notFound');
});

test('a tour can be deleted', async () => {
  const tour = await savedTour();
  await company.owner.call('deleteTour', { id: tour.id });
  expect(await current(tour)).toBeFalsy();
});

test('a tour is deleted with its company', async () => {
  const closing = await newCompany();
  const tour = await savedTour(closing);
  await closing.owner.call('deleteCompany', CONFIRMED);
  expect(await current(tour)).toBeFalsy();
});
