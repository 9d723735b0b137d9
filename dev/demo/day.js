import { writeFile } from 'node:fs/promises';
import { meetingFieldsOf } from '@kerbtime/domain/company';
import { dayPlus } from '@kerbtime/domain/shared';
import { SAVED_PLACES } from './company.js';

// An evening's export for the demo company. All its guests are invented.

export const DAY_LIST_PATH = 'dev/demo/tomorrow.csv';

const HEADER =
  'Booking ref,Product,Date,Start time,Meeting point,Return time,Customer,Pax,Hotel,Language,Agency,Phone,Email';

const TOURS = [
  {
    id: 'old-town',
    name: 'Old town walk',
    place: SAVED_PLACES.busStation,
    meetingTime: '11:00',
    returnTime: '14:00',
    vehicleStays: true,
    bookings: [
      ['Greta Lindner', 4, 'rutllan', 'German', 'Alpenblick Reisen'],
      ['Oliver Grant', 2, 'marcoPolo', 'English', ''],
      ['Manon Girard', 2, 'ordino', 'French', 'Sol Travel'],
      ['Davide Greco', 3, 'anyos', 'Italian', ''],
    ],
  },
  {
    id: 'afternoon-spa',
    name: 'Afternoon spa',
    place: SAVED_PLACES.caldea,
    meetingTime: '15:30',
    returnTime: '18:30',
    bookings: [
      ['Nuria Soler', 2, 'bringue', 'Spanish', 'Sol Travel'],
      ['Femke Bakker', 3, 'coma', 'Dutch', ''],
      ['Harry Ward', 2, 'coma', 'English', 'Sol Travel'],
      ['Tiago Pires', 4, 'paris', 'Portuguese', ''],
    ],
  },
  {
    id: 'night-spa',
    name: 'Night spa',
    place: SAVED_PLACES.caldea,
    meetingTime: '20:30',
    returnTime: '23:00',
    bookings: [
      ['Felix Brandt', 2, 'palome', 'German', 'Alpenblick Reisen'],
      ['Agata Mazur', 2, 'babot', 'Polish', ''],
      ['Julie Roche', 3, 'jaume', 'French', 'Sol Travel'],
    ],
  },
];

function rowsFor(date) {
  const all = TOURS.flatMap((tour) => tour.bookings.map((booking) => ({ tour, booking })));
  return all.map(({ tour, booking: [name, people, placeId, language, agency] }, index) => {
    const serial = 501 + index;
    return [
      [`VT-5${serial}`, tour.name, date, tour.meetingTime, tour.place.name, tour.returnTime],
      [name, people, SAVED_PLACES[placeId].name, language, agency],
      [`+447700900${serial}`, `guest${serial}@kerbtime.example`],
    ].join();
  });
}

/** Gives the company its tours, and writes their export for tomorrow. */
export async function prepareDayToImport({ owner, today }) {
  const tours = TOURS.map(({ place, bookings, ...tour }) => ({
    ...tour,
    meeting: meetingFieldsOf(place),
  }));
  await owner.call('saveTours', { tours });
  await writeFile(DAY_LIST_PATH, [HEADER, ...rowsFor(dayPlus(today, 1)), ''].join('\n'));
}
