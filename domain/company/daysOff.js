import { dateField, idField, refusal } from '@kerbtime/domain/shared';
import { isEqual, sortBy } from 'es-toolkit';
import { z } from 'zod';

// A vehicle's or driver's `daysOff` are periods, each `from` one day `to` another, both included.

const MOST_PERIODS = 100;

export const periodSchema = z
  .object({ from: dateField, to: dateField })
  .refine(({ from, to }) => from <= to, { message: 'fleet.periodBackwards', path: ['to'] });

export const daysOffSchema = z.object({
  collection: z.enum(['vehicles', 'drivers']),
  id: idField,
  period: periodSchema,
  isOff: z.boolean(),
});

export const isOffOn = ({ daysOff = [] }, date) =>
  daysOff.some(({ from, to }) => from <= date && date <= to);

export const daysOffAhead = ({ daysOff = [] }, today) => daysOff.filter(({ to }) => to >= today);

/** The `daysOff` once a `period` is added or taken back. Those that are over are not kept. */
export function daysOffAfter(member, { period, isOff }, today) {
  const others = daysOffAhead(member, today).filter((each) => !isEqual(each, period));
  if (!isOff) return others;
  if (period.to < today) throw refusal('fleet.periodOver');
  if (others.length >= MOST_PERIODS) throw refusal('fleet.tooManyPeriods', { limit: MOST_PERIODS });
  return sortBy([...others, period], ['from']);
}
