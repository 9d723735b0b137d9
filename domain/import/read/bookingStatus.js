import { dotted } from '@kerbtime/domain/shared';
import { looksLikeDate } from './cells/dates.js';
import {
  isCancelledRemark,
  mayCallOff,
  mayCancel,
  readStatus,
  readYesOrNo,
} from './cells/status.js';
import { isDash } from './cells/text.js';
import { conceptsOf, isPlainLabel } from './columns/labels.js';
import { namesIn } from './lineKinds.js';
import { ask } from './questions.js';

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
    return (isConfirmed ? mayCancel(text) : mayCallOff(text)) ? { text, meaning: null } : [];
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
