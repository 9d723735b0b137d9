import {
  clockField,
  idField,
  instantField,
  langField,
  LIMITS,
  nameField,
  noteField,
  optionalEmailField,
  optionalPhoneField,
  pointFields,
} from '@kerbtime/domain/shared';
import { mapValues, pickBy } from 'es-toolkit';
import { z } from 'zod';

// Each field of a guest and of a stop is declared here, once. Edits, forms, saves and stored
// documents all follow from these two tables.
//
// - `setBy` is 'dispatcher' (edits), 'compute', 'taps' or 'server'.
// - `initial` is its value on a new one, and on a stored one from before the field existed.
// - `schema` checks it in a save. A field without one is stripped from what a client sends.
// - `onLeg` puts it in the leg's document, which the driver can read.
// - `isRare` leaves it out of that document while it has its initial value, which keeps legs small.
// - `inForm` makes it part of the guest form.

export const orNull = (schema) => schema.nullable().default(null);

const optionalText = (max) =>
  z
    .string()
    .trim()
    .max(max, 'common.tooLong')
    .nullish()
    .transform((text) => text || null);

const MOST_SOURCE_HASHES = 24;

/** A source says which list an imported guest came from. import/merge/sources.js explains it. */
const sourceSchema = z.object({
  listId: idField,
  bookingId: z.string().min(1).max(80),
  layoutKey: orNull(idField),
  agencyId: orNull(idField),
  hashes: z
    .record(z.string().regex(/^[a-zA-Z]{1,24}$/), z.string().max(16))
    .refine((hashes) => Object.keys(hashes).length <= MOST_SOURCE_HASHES)
    .default({}),
});

const roadSchema = z.object({ metres: z.number().min(0), clearSec: z.number().min(0) });

const byDispatcher = (initial, schema, more) => ({ setBy: 'dispatcher', initial, schema, ...more });
const byCompute = (initial, schema, more) => ({ setBy: 'compute', initial, schema, ...more });
const byTaps = (initial, more) => ({ setBy: 'taps', initial, onLeg: true, ...more });
const byServer = (initial, more) => ({ setBy: 'server', initial, ...more });

const RARE_ON_LEG = { onLeg: true, isRare: true };

const GUEST_FIELDS = {
  name: byDispatcher('', nameField(120), { onLeg: true, inForm: true }),
  partySize: byDispatcher(1, z.int().min(1).max(LIMITS.partySize), { onLeg: true, inForm: true }),
  phone: byDispatcher(null, optionalPhoneField(), { onLeg: true, inForm: true }),
  email: byDispatcher(null, optionalEmailField, { inForm: true }),
  lang: byDispatcher(null, orNull(langField), { onLeg: true, inForm: true }),
  agencyId: byDispatcher(null, orNull(idField), { onLeg: true, inForm: true }),
  note: byDispatcher('', noteField(500), { onLeg: true, inForm: true }),
  reference: byDispatcher(null, optionalText(80), { onLeg: true, inForm: true }),
  source: byDispatcher(null, orNull(sourceSchema)),
  // The ride of the same booking that this guest was copied from, and whose link they share.
  copyOf: byDispatcher(null, orNull(z.object({ runId: idField, guestId: idField }))),
  // The id of the guest at the start of that line of copies. Unlike the link, it outlasts erasure.
  firstRideId: byDispatcher(null, orNull(idField), RARE_ON_LEG),
  promisedTime: byDispatcher(null, orNull(clockField)),
  cancelled: byDispatcher(false, z.boolean(), { onLeg: true }),
  // On a ride that was cancelled only to take another in its place, the `bookingIdOf` that one.
  rebookedAs: byDispatcher(null, orNull(idField), RARE_ON_LEG),
  status: byTaps('pending'),
  statusAt: byTaps(null),
  statusTapId: byTaps(null),
  boarded: byTaps(null),
  // On a dropoff the status is set at the meeting point, and stays 'picked_up' after `droppedAt`.
  markedAtMeeting: byTaps(false, RARE_ON_LEG),
  droppedAt: byTaps(null, RARE_ON_LEG),
  dropTapId: byTaps(null, RARE_ON_LEG),
  // These two hold a time and place, and `at` what time it was given: by a list, and by a message.
  promised: byServer(null, RARE_ON_LEG),
  told: byServer(null, { onLeg: true }),
  // The mark that dispatch last took back, which the driver must hear of.
  reopenedTapId: byServer(null, RARE_ON_LEG),
  // On a return, that the guest was a no-show on the way out.
  missedPickup: byServer(false, RARE_ON_LEG),
  // When the ride went to another person, who got a link of their own.
  linkMadeAt: byServer(null, RARE_ON_LEG),
  // When the address was last corrected. A leg has no address, and tells by this that a mail missed.
  emailChangedAt: byServer(null, RARE_ON_LEG),
  trackToken: byServer(null),
};

const STOP_FIELDS = {
  legId: byDispatcher(null, orNull(idField)),
  placeId: byDispatcher(null, orNull(idField)),
  hotelName: byDispatcher('', nameField(200), { onLeg: true }),
  address: byDispatcher('', noteField(300), { onLeg: true }),
  lat: byDispatcher(null, pointFields.lat, { onLeg: true }),
  lng: byDispatcher(null, pointFields.lng, { onLeg: true }),
  note: byDispatcher('', noteField(), { onLeg: true }),
  pinnedTime: byDispatcher(null, orNull(clockField)),
  pickupTime: byCompute(null, orNull(instantField), { onLeg: true }),
  // The drive between this stop and the next visit on the meeting point's side of it.
  driveSecToNext: byCompute(null, orNull(z.int().min(0)), { onLeg: true }),
  // That drive's length, and its time before the company's allowance for traffic.
  roadToNext: byCompute(null, orNull(roadSchema), { onLeg: true }),
  // Routing answered, and found no road for that drive.
  noRoad: byCompute(false, z.boolean().default(false)),
  notComputed: byCompute(false, z.boolean(), { onLeg: true }),
  leftOut: byCompute(false, z.boolean()),
  arrivedAt: byTaps(null),
  hasLeft: byTaps(false),
};

function groupsOf(fields) {
  return {
    all: fields,
    editable: pickBy(fields, ({ setBy }) => setBy === 'dispatcher'),
    tapped: pickBy(fields, ({ setBy }) => setBy === 'taps'),
    sent: pickBy(fields, ({ schema }) => schema),
    onLeg: pickBy(fields, ({ onLeg }) => onLeg),
    inForm: pickBy(fields, ({ inForm }) => inForm),
    /** These change on the leg between saves. */
    live: pickBy(fields, ({ onLeg, schema }) => onLeg && !schema),
  };
}

export const GUEST = groupsOf(GUEST_FIELDS);
export const STOP = groupsOf(STOP_FIELDS);

/** What `source` has for a group of fields. One that it lacks has its initial value. */
export const fieldValues = (fields, source) =>
  mapValues(fields, ({ initial }, name) => source[name] ?? initial);

export const fieldSchemas = (fields) => mapValues(fields, ({ schema }) => schema);
