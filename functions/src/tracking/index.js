import { FIXES_PER_CALL, fixReportSchema } from '@kerbtime/domain/driving';
import { isDatedPlausibly, isPreciseEnough } from '@kerbtime/domain/route';
import { groupedBy, idField } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { activeDriver, driverSending } from '../core/callers.js';
import { recordFixes } from './recordFixes.js';
import { refreshEtas } from './refreshEtas.js';

/** Takes a batch from a driver's queue. The reply is the same whatever became of it. */
export const sendFixes = {
  caller: driverSending('fixes'),
  input: z.object({ fixes: z.array(fixReportSchema).max(FIXES_PER_CALL) }),
  async run({ caller, input, now }) {
    const plausible = input.fixes.filter(
      (report) => isDatedPlausibly(report, now) && isPreciseEnough(report),
    );
    for (const [legId, reports] of groupedBy(plausible, (report) => report.legId)) {
      await recordFixes({ caller, legId, reports, now });
    }
    return { now };
  },
};

export const eta = {
  caller: activeDriver,
  input: z.object({ legId: idField }),
  async run({ caller, input, now, geo }) {
    return { etas: await refreshEtas({ caller, legId: input.legId, now, geo }) };
  },
};
