import { idField } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { eraseDriverTraces } from '../accounts/eraseDriver.js';
import { noteEndOfRole } from '../accounts/roles.js';
import { ERASING_OPTIONS } from '../accounts/sweep.js';
import { takeOffDuty } from '../accounts/takeOffDuty.js';
import { anyDriver, operator, owner } from '../core/callers.js';
import { companyRecord } from '../core/records.js';
import { readCompany } from '../store/company.js';
import { driverRef } from '../store/refs.js';
import { replaceCompanyCode } from './codes.js';
import { endDispatching } from './endDispatching.js';

// Whoever leaves a company in one of these ways keeps their account, and can join another.

async function endDriving(driver, reason, now) {
  await eraseDriverTraces(driver.id, now);
  await noteEndOfRole(driver.id, { role: 'driver', reason, company: await readCompany(driver) });
  await driverRef(driver.id).delete();
}

export const leaveAsDriver = {
  caller: anyDriver,
  input: z.object({}),
  options: ERASING_OPTIONS,
  run: ({ caller, now }) => endDriving(caller, 'left', now),
};

/** The code that the driver knows stops working, or they could join again at once. */
export const removeDriver = {
  caller: operator,
  input: z.object({ driverId: idField }),
  options: ERASING_OPTIONS,
  async run({ caller: { companyId }, input, now }) {
    const driver = companyRecord(await driverRef(input.driverId).get(), companyId);
    if (!driver.deleting) await replaceCompanyCode(companyId, { reason: 'driverLeft', at: now });
    // The office did this itself, so the driver is taken off duty without an alert.
    await takeOffDuty(driver.id, { alertAt: null });
    await endDriving(driver, 'removed', now);
  },
};

export const leaveAsDispatcher = {
  caller: operator,
  input: z.object({}),
  run: ({ caller, now }) => endDispatching(caller, 'left', now),
};

/** Release 1.0.0 does not tell the owner that the code and the agencies' links change. */
export const removeDispatcher = {
  caller: owner,
  input: z.object({ userId: idField }),
  oldestApp: '2.0.0',
  run: ({ caller: { companyId }, input: { userId }, now }) =>
    endDispatching({ companyId, userId }, 'removed', now),
};
