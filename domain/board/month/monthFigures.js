import { isLongOver, isOpenLeg } from '@kerbtime/domain/route';
import { dayPlus, monthOf, monthPlus } from '@kerbtime/domain/shared';
import { partition, sortBy } from 'es-toolkit';
import { z } from 'zod';
import { AGENCY_FIGURES, agencyRows } from './agencies.js';
import { boardingCalls } from './calls.js';
import { driverRows } from './drivers.js';
import { hotelTable } from './hotels.js';
import { punctualityIn } from './punctuality.js';
import { inNameOrder, sumsOf } from './rows.js';
import { measuredTraffic } from './traffic.js';
import { vehicleRows } from './vehicles.js';
import { hasBegun } from './work.js';

export const monthSchema = z.object({ month: z.string().regex(/^20\d\d-(0[1-9]|1[0-2])$/) });

const VEHICLE_FIGURES = ['legs', 'metres', 'unmeasured', 'seats', 'people'];

/** The days whose legs `monthFigures` needs, as a ride home can leave after midnight. */
export const daysToReport = (month) => ({
  from: dayPlus(`${month}-01`, -1),
  to: `${monthPlus(month, 1)}-01`,
});

const tableOf = (rows, figures) => ({ rows: inNameOrder(rows), total: sumsOf(rows, figures) });

/**
 * A month's report, from the legs that have begun. `facts` is `{ month, legs, now }` with the
 * company's `agencies`, `drivers` and `vehicles`, which give only names.
 */
export function monthFigures(facts) {
  const { month, now } = facts;
  const isInMonth = (leg) => monthOf(leg.date) === month;
  const [begun, unbegun] = partition(sortBy(facts.legs, ['meetingAt']), hasBegun);
  const legs = begun.filter(isInMonth);
  const calls = legs.flatMap(boardingCalls);
  const wasMissed = (leg) => isOpenLeg(leg) && isLongOver(leg, now);
  return {
    month,
    legCount: legs.length,
    neverStarted: unbegun.filter(isInMonth).filter(wasMissed).length,
    tables: {
      agencies: tableOf(agencyRows(begun, facts), AGENCY_FIGURES),
      drivers: tableOf(driverRows(legs, facts), ['legs', 'minutes', 'leftOpen']),
      vehicles: tableOf(vehicleRows(legs, facts), VEHICLE_FIGURES),
      hotels: hotelTable(calls),
    },
    punctuality: punctualityIn(month, calls),
    traffic: measuredTraffic(legs),
  };
}
