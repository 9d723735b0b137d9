import { dotted } from '@kerbtime/domain/shared';
import { looksLikeDate } from './cells/dates.js';
import {
  isCancelledRemark,
  mayCallOff,
  mayCancel,
  readStatus,
  readYesOrNo,
} from './cells/status.js';
import { isDash, isPickupPlaceholder } from './cells/text.js';
import { conceptsOf, isPlainLabel } from './columns/labels.js';
import { namesIn } from './lineKinds.js';
import { ask } from './questions.js';
import { castsDoubt, MOST_WORDS_IN_STATUS } from './unknownWords.js';

// A sign is something in a row that bears on whether it rides: `{ text, meaning }`. Its meaning is
// 'rides', 'cancelled', or null if the dispatcher has to say.

const statusSigns = (record) =>
  record.status
    .filter((text) => !isDash(text))
    .map((text) => ({ text, meaning: readStatus(text) }));

/** A 'Cancelled?' column holds a yes, a tick or the day of cancelling. 'Cancelled pax' counts some. */
function flagSigns({ label, text }, isConfirmed) {
  if (isDash(text) || readYesOrNo(text) === false) return [];
  const isTicked =
    looksLikeDate(text) || (readYesOrNo(text) && !conceptsOf(label).includes('people'));
  if (!isTicked) return { text: `${label}: ${text}`, meaning: readStatus(text) };
  // Beside 'Confirmed', a yes under 'Cancellation' may only say that one is allowed.
  const isSure = isPlainLabel(label) && !isConfirmed;
  return { text: label, meaning: isSure ? 'cancelled' : null };
}

/** 'Guest not coming' in a note, or 'own car' in the place of a time, is more than a remark. */
function readsAsStatus(text, { pickupTime }) {
  if (/\d/.test(text)) return false;
  if (pickupTime.includes(text) && !isPickupPlaceholder(text)) return true;
  return text.split(' ').length <= MOST_WORDS_IN_STATUS && castsDoubt(text);
}

/** Whatever its status says, a booking may be called off in any cell that has room for a remark. */
function remarkSigns(record, isConfirmed) {
  const nameParts = namesIn(record).map((name) => name.split(/[()]| - /));
  const besideName = nameParts.flatMap((parts) => parts.slice(1));
  const marked = [...nameParts.map(([name]) => name), ...record.pickup].filter(
    (text) => mayCallOff(text) && text.split(/[ (]/).some(isCancelledRemark),
  );
  const remarks = [...record.note, ...record.pickupTime, ...record.partySize];
  return [...remarks, ...besideName, ...marked].flatMap((text) => {
    if (isCancelledRemark(text)) return { text, meaning: 'cancelled' };
    const isDoubtful = isConfirmed ? mayCancel(text) : mayCallOff(text);
    return isDoubtful || readsAsStatus(text, record) ? { text, meaning: null } : [];
  });
}

function signsIn(record) {
  const statuses = statusSigns(record);
  const isConfirmed = statuses.some(({ meaning }) => meaning === 'rides');
  return [
    ...statuses,
    ...record.cancelled.flatMap((flag) => flagSigns(flag, isConfirmed)),
    ...remarkSigns(record, isConfirmed),
  ];
}

/**
 * Gives a record's `status` in the list's own words, whether it is `cancelled`, and the `questions`
 * that it depends on. Nothing is asked about a booking that is known to be cancelled.
 */
export function statusOf(record, answers) {
  const signs = signsIn(record);
  const status = dotted(...new Set(signs.map(({ text }) => text))) || null;
  if (signs.some(({ meaning }) => meaning === 'cancelled')) {
    return { status, cancelled: true, questions: [] };
  }

  const unknown = signs.filter(({ meaning }) => meaning === null);
  const questions = [
    ...record.questions,
    ...unknown.map(({ text }) => ask({ kind: 'status', text }, answers)),
  ];
  return { status, cancelled: questions.some(({ answer }) => answer === 'cancelled'), questions };
}
