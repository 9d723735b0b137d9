import { idField, instantField, LIMITS } from '@kerbtime/domain/shared';
import { z } from 'zod';

export const TAPS_PER_CALL = 50;

const headCount = z.int().min(1).max(LIMITS.partySize).nullish();

// docs/offline.md says what each field means. A `stopId` may also be the meeting point's id.
const WORK_FIELDS = {
  start: {},
  undo_start: {},
  arrive: { stopId: idField, fromAfar: z.boolean().optional() },
  undo_arrive: { stopId: idField },
  pick_up: {
    guestId: idField,
    partySize: headCount,
    boarded: headCount,
    recounts: idField.optional(),
  },
  no_show: { guestId: idField, atKerb: z.boolean().optional() },
  undo: { guestId: idField, undoes: idField },
  drop_off: { guestId: idField },
  undo_drop: { guestId: idField, undoes: idField },
  finish: {},
};

const NOTE_FIELDS = {
  seen: { version: z.int().min(1) },
  leave: { stopId: idField, isTimed: z.boolean() },
  drive_next: { stopId: idField },
};

/** The other taps only keep dispatch informed, so nobody need hear that one was refused. */
export const isWorkTap = (tap) => tap.type in WORK_FIELDS;

/** The id of the mark that a tap takes back or counts again, if any. */
export const correctedTapId = (tap) => tap.undoes ?? tap.recounts;

function anyTapOf(fieldsByType, sharedFields) {
  const shapes = Object.entries(fieldsByType).map(([type, fields]) =>
    z.object({ id: idField, legId: idField, type: z.literal(type), ...sharedFields, ...fields }),
  );
  return z.discriminatedUnion('type', shapes);
}

export const driverTapSchema = anyTapOf({ ...WORK_FIELDS, ...NOTE_FIELDS }, { at: instantField });

/** A dispatcher's taps are not queued, so the server dates them. */
export const dispatcherTapSchema = anyTapOf(WORK_FIELDS);
