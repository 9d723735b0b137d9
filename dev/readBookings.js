// Prints the bookings in a file as the app reads them: npm run -s read-bookings -- FILE --country AD
import { readFileSync } from 'node:fs';
import { parseArgs } from 'node:util';
import { fillPlaceholders, pickFields, Refusal } from '@kerbtime/domain/shared';
import { readList } from '../functions/src/imports/readList.js';

const USAGE = 'Usage: read-bookings FILE [--country AD] [--date-order dayFirst|monthFirst] [--all]';
const ENGLISH = new URL('../frontend/src/i18n/locales/en/imports.json', import.meta.url);
const PRINTED_FIELDS = [
  'reference',
  'name',
  'partySize',
  'phone',
  'pickup',
  'lang',
  'agency',
  'date',
  'cancelled',
  'problems',
];

function causeOf(error) {
  if (!(error instanceof Refusal)) return error.message;
  const { errors } = JSON.parse(readFileSync(ENGLISH, 'utf8'));
  return fillPlaceholders(errors[error.reason.replace('imports.', '')], error.params);
}

function printBookings() {
  const { values, positionals } = parseArgs({
    allowPositionals: true,
    options: {
      country: { type: 'string' },
      'date-order': { type: 'string' },
      all: { type: 'boolean' },
    },
  });
  const dateOrder = values['date-order'];
  const isKnownOrder = [undefined, 'dayFirst', 'monthFirst'].includes(dateOrder);
  if (positionals.length !== 1 || !isKnownOrder) throw new Error(USAGE);

  const bytes = readFileSync(positionals[0]);
  const today = new Date().toISOString().slice(0, 10);
  const list = readList({ bytes }, { country: values.country?.toUpperCase(), dateOrder, today });
  if (list.dateQuestion && !dateOrder) {
    const { text, dayFirst, monthFirst } = list.dateQuestion;
    console.error(
      `Warning: the date ${text} can mean ${dayFirst} or ${monthFirst}. Pass --date-order.`,
    );
  }

  const printed = values.all
    ? pickFields(list, ['columns', 'mapping', 'questions', 'bookings', 'skipped'])
    : { bookings: list.bookings.map((booking) => pickFields(booking, PRINTED_FIELDS)) };
  console.log(JSON.stringify(printed, null, 2));
}

try {
  printBookings();
} catch (error) {
  console.error(causeOf(error));
  process.exitCode = 1;
}
