import { isValidPhoneNumber, parsePhoneNumberFromString } from 'libphonenumber-js/max';

// Some countries' plans allow lengths that E.164 and the security rules do not.
const E164 = /^\+\d{7,15}$/;

/** Whether a number has its country code twice, as when a form adds +49 to 49 151... */
function hasDoubledCode(number) {
  const { countryCallingCode: code, nationalNumber: rest } = number;
  if (!rest.startsWith(code)) return false;
  return isValidPhoneNumber(`+${rest}`) || !number.isValid();
}

/** Whether digits without a country code are also a foreign number that has lost its plus. */
function readsAsForeign(text, number) {
  const abroad = parsePhoneNumberFromString(`+${text}`);
  return abroad?.isValid() && abroad.countryCallingCode !== number.countryCallingCode;
}

/**
 * A phone number as people in `country` (ISO 3166 alpha-2) type it, in E.164. Gives null for one
 * that may be somebody else's. Without a country, as for a stored number, it need only be possible.
 */
export function toE164(typed, country) {
  const text = typed
    .replace(/\p{Cf}/gu, '')
    .trim()
    .replace(/^\(?(00|\+)/, '+');
  const number = parsePhoneNumberFromString(text, country ?? undefined);
  if (!number?.isPossible() || !E164.test(number.number)) return null;
  if (!country) return number.number;

  const isSure = text.startsWith('+')
    ? !hasDoubledCode(number)
    : number.isValid() && !readsAsForeign(text, number);
  return isSure ? number.number : null;
}
