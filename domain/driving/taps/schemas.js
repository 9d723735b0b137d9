import { idField, instantField, LIMITS } from '@kerbtime/domain/shared';
import { z } from 'zod';

export const TAPS_PER_CALL = 50;

const WORK_FIELDS = {
  start: {},
  arrive: { stopId: idField },
  pick_up: { guestId: idField, boarded: z.int().min(1).max(LIMITS.partySize).nullish() },
  no_show: { guestId: idField },
  undo: { guestId: idField, undoes: idField },
  finish: {},
};

function anyTapOf(fieldsByType, sharedFields) {
  const shapes = Object.entries(fieldsByType).map(([type, fields]) =>
    z.object({ id: idField, legId: idField, type: z.literal(type), ...sharedFields, ...fields }),
  );
  return z.discriminatedUnion('type', shapes);
}

export const driverTapSchema = anyTapOf(
  { ...WORK_FIELDS, seen: { version: z.int().min(1) } },
  { at: instantField },
);

/** A dispatcher's taps are not queued, so the server dates them. */
export const dispatcherTapSchema = anyTapOf(WORK_FIELDS);
