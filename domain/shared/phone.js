import { parsePhoneNumberFromString } from 'libphonenumber-js';

// Some countries' plans allow lengths that E.164 and the security rules do not.
const E164 = /^\+\d{7,15}$/;

/**
 * A phone number as people type it, in E.164, or null. A number without a country code is read
 * as one of `country` (ISO 3166 alpha-2).
 */
export function toE164(typed, country) {
  const text = typed
    .replace(/\p{Cf}/gu, '')
    .trim()
    .replace(/^\(?(00|\+)/, '+');
  const number = parsePhoneNumberFromString(text, country ?? undefined);
  return number?.isPossible() && E164.test(number.number) ? number.number : null;
}
