import { countStrangersUse, countUse } from '../core/rateLimit.js';

const GMAIL_DOMAINS = ['gmail.com', 'googlemail.com'];

/** Where an address is delivered: `ana+2@` goes to `ana@`, and Gmail also ignores dots. */
function mailboxOf(email) {
  const [name, domain] = email.replace(/\+.*@/, '@').split('@');
  return GMAIL_DOMAINS.includes(domain)
    ? `${name.replaceAll('.', '')}@gmail.com`
    : `${name}@${domain}`;
}

/**
 * Counts one mail of the kind `name` against its mailbox and against the service. `askedBy` is the
 * account that wants it sent, if there is one.
 */
export async function countMail({ name, to, askedBy }, now) {
  await countUse({ name: `${name}Mailbox`, uses: 30, minutes: 60 }, mailboxOf(to), now);
  await countStrangersUse(name, askedBy, now);
}
