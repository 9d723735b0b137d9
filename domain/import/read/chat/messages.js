import { mentionsDate } from '../cells/dates.js';

const DAY = '\\d{1,4}[/.-]\\d\\d?(?:[/.-]\\d{2,4})?\\.?';
const TIME = '\\d\\d?[:.]\\d\\d(?::\\d\\d)?(?: ?[ap]\\.? ?m\\.?)?';
const SENDER = '[^:]{1,40}:(?: |$)';
const NOTICE = '\\D+$';

/** Chat apps put these time stamps and senders before a copied message. */
const STAMPS = [
  `^\\[(?:${DAY},? ${TIME}|${TIME},? ${DAY}|${TIME})\\] ${SENDER}`, // WhatsApp on iPhone and web
  `^${DAY},? (?:à |às |um )?${TIME} [-–] (?:${SENDER}|${NOTICE})`, // WhatsApp on Android
  `^[^,]{1,40}, \\[${DAY},? ${TIME}\\]:?`, // Telegram
].map((source) => new RegExp(source, 'i'));

const BULLET = /^(?:[>•·▪◦–—-] ?|\d\d?[.)] |\d\d?\))+/;
const DAY_AND_WORD = /^\d\d?\. \p{L}+(?=\.?(?: \d|[,:]|$))/u;
// An underscore inside a word, as in an e-mail address, marks nothing.
const EMPHASIS = /\*|\b_|_\b/g;
const EMOJI = /[\u{1F000}-\u{1FAFF}\u2300-\u23FF\u2600-\u27BF]\uFE0F?/gu;

/** The '16.' of '16. März 2027' numbers no item. */
const opensWithDay = (text) => mentionsDate(text.match(DAY_AND_WORD)?.[0] ?? '');

export const isListItem = (text) => BULLET.test(text) && !opensWithDay(text);

export const isStamped = (text) => STAMPS.some((stamp) => stamp.test(text));

/** A line's message, without time stamp, sender, bullet and bold marks. Emoji become bars. */
export function messageOf(text) {
  const said = STAMPS.reduce((rest, stamp) => rest.replace(stamp, ''), text);
  const plain = said
    .replace(EMPHASIS, '')
    .replace(EMOJI, ' | ')
    .replace(/^[ |]+|[ |]+$/g, '');
  return (isListItem(plain) ? plain.replace(BULLET, '') : plain).trim();
}
