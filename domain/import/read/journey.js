import { dayPlus } from '@kerbtime/domain/shared';
import { readTimeCell } from './cells/clock.js';
import { readYesOrNo } from './cells/status.js';
import { firstGiven, readTransfer } from './cells/text.js';

function lastDateOf(record, { date, readDate }) {
  if (record.lastDate.length > 0) return readDate(record.lastDate[0]);
  const days = Number(record.dayCount[0]?.match(/^[1-9]\d?\b/)?.[0]);
  return date && days ? dayPlus(date, days - 1) : null;
}

/** Without a column of its own, the airport is where an arrival starts or a departure ends. */
function airportOf(record, transfer) {
  const farEnd = { arrival: record.pickup, departure: record.dropoff }[transfer] ?? [];
  return firstGiven([...record.airport, ...farEnd]);
}

/** What a record says of its journey beyond the pickup. `readDate` gives the day in a text. */
export function journeyOf(record, { date, readDate }) {
  const transfer = readTransfer(record.transfer[0] ?? '');
  return {
    meetingPoint: firstGiven(record.meetingPoint),
    dropoff: firstGiven(record.dropoff),
    returnTime: readTimeCell(record.returnTime[0]),
    vehicleStays: readYesOrNo(record.vehicleStays[0] ?? ''),
    lastDate: lastDateOf(record, { date, readDate }),
    transfer,
    airport: airportOf(record, transfer),
    flight: firstGiven(record.flight),
    flightTime: readTimeCell(record.flightTime[0]),
  };
}
