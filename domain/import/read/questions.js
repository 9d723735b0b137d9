import { fingerprint, groupedBy } from '@kerbtime/domain/shared';
import { uniqBy } from 'es-toolkit';

// Whatever may decide whether, when or where people ride, and is not known to the reader, becomes
// a question: `{ key, kind, text, field, options, answer }`. The same words give the same key in
// any list, so a company answers once. Until then, its bookings have a problem with `field`.

const STATUS_OPTIONS = ['rides', 'cancelled'];
const GROUP_OPTIONS = [...STATUS_OPTIONS, 'tour', 'pickup'];

const OPTIONS = {
  status: STATUS_OPTIONS,
  hiddenRows: STATUS_OPTIONS,
  struckRows: STATUS_OPTIONS,
  tab: GROUP_OPTIONS,
  heading: GROUP_OPTIONS,
};

/**
 * Makes a question, with its answer if `answers` holds one. It is `about` its text unless that is
 * given, and may bring `options` of its own, with the words `shown` for the first of them.
 */
export function ask({ kind, text = '', about = text, ...more }, answers) {
  const key = `${kind}-${fingerprint(about.toLowerCase())}`;
  const question = { key, kind, text, field: 'status', options: OPTIONS[kind], ...more };
  return { ...question, answer: question.options.includes(answers[key]) ? answers[key] : null };
}

/** Asks about a heading that may also be a guest of whom only the name is known. */
export const askAboutName = (text, answers) =>
  ask({ kind: 'heading', text, options: [...GROUP_OPTIONS, 'guest'] }, answers);

/** Each question that the bookings raise, once, with the `count` of bookings that it is about. */
export function questionsIn(bookings) {
  const raised = bookings.flatMap((booking) => uniqBy(booking.questions, ({ key }) => key));
  return [...groupedBy(raised, ({ key }) => key).values()].map((same) => ({
    ...same[0],
    count: same.length,
  }));
}
