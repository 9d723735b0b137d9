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
const EMOJI = /[\u{1F000}-\u{1FAFF}\u2300-\u23FF\u2600-\u27BF]\uFE0F?/gu;

export const isListItem = (text) => BULLET.test(text);

export const isStamped = (text) => STAMPS.some((stamp) => stamp.test(text));

/** A line's message, without time stamp, sender, bullet and bold marks. Emoji become bars. */
export function messageOf(text) {
  const said = STAMPS.reduce((rest, stamp) => rest.replace(stamp, ''), text);
  return said
    .replace(/[*_]/g, '')
    .replace(EMOJI, ' | ')
    .replace(/^[ |]+|[ |]+$/g, '')
    .replace(BULLET, '')
    .trim();
}
