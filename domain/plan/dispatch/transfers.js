import { flightMinutesOf, meetingFieldsOf, stopFieldsOf } from '@kerbtime/domain/company';
import { clockField, dateField, idField, noteField, shiftClock } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { fieldValues, GUEST } from '../fields.js';
import { guestSchema } from '../schemas.js';

// A transfer is an ordinary run, whose meeting point is an airport or a station.

export const TRANSFER_DIRECTIONS = { arrival: 'dropoff', departure: 'pickup' };

/** The `{ date, time }` of the meeting for a flight. It can fall on the day before or after. */
export function meetingForFlight({ kind, date, time }, company) {
  const { beforeDepartureMin, afterLandingMin } = flightMinutesOf(company);
  return shiftClock({ date, time }, kind === 'arrival' ? afterLandingMin : -beforeDepartureMin);
}

const placeField = z.looseObject({ id: idField }, 'common.required');

const partySizeField = z.coerce
  .number('transfer.partySize')
  .refine((size) => GUEST.inForm.partySize.schema.safeParse(size).success, 'transfer.partySize');

/** `time` is the flight's if there is one, and else the meeting's. `note` says what luggage comes. */
export const transferSchema = (country) =>
  guestSchema(country).extend({
    kind: z.enum(Object.keys(TRANSFER_DIRECTIONS)),
    hotel: placeField,
    airport: placeField,
    flight: noteField(20),
    date: dateField,
    time: clockField,
    partySize: partySizeField,
  });

const meetingOfTransfer = ({ kind, flight, date, time }, company) =>
  flight.trim() ? meetingForFlight({ kind, date, time }, company) : { date, time };

/** The details and edits that start a transfer's run. `kindName` is its kind, in words. */
export function transferRun(transfer, { company, kindName, newId }) {
  const { kind, hotel, airport, flight } = transfer;
  const { date, time } = meetingOfTransfer(transfer, company);
  const guest = { id: newId(), ...fieldValues(GUEST.inForm, transfer) };
  return {
    name: `${kindName} ${flight.toUpperCase()}`.trim(),
    direction: TRANSFER_DIRECTIONS[kind],
    date,
    meetingTime: time,
    meeting: meetingFieldsOf(airport),
    edits: [{ type: 'addStop', stop: { id: newId(), ...stopFieldsOf(hotel), guests: [guest] } }],
  };
}
