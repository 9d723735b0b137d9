import { toE164 } from '@kerbtime/domain/shared';
import { isValidPhoneNumber, parsePhoneNumberFromString } from 'libphonenumber-js/max';

const LONGEST_CONTACT = 200;
const SCIENTIFIC = /^(\d)[.,](\d+)e\+?(\d+)$/i;
const BETWEEN_NUMBERS = /[/,;|]|\p{L}+/u;
const LONGEST_NATIONAL = 10;

function withoutEmail(cell) {
  const text = cell.slice(0, LONGEST_CONTACT).normalize('NFKC');
  return text.replace(/[^\s,;/]+@[^\s,;/]+/g, '').trim();
}

/** Spreadsheets drop a leading plus as they do a zero, so bare digits are tried both ways. */
function readWithoutPlus(text, country) {
  const digits = text.replace(/\D/g, '');
  const abroad = parsePhoneNumberFromString(`+${digits}`);
  // Fewer digits are far more often some country's national number.
  if (digits.length <= LONGEST_NATIONAL || !abroad?.isValid()) return toE164(text, country);

  const isNationalToo = country && isValidPhoneNumber(text, country);
  return !isNationalToo || abroad.country === country ? abroad.number : toE164(text, country);
}

function readNumber(text, country) {
  const number = text.replace(/^[^\d+]+/, '').replace(/\D+$/, '');
  return /^(?:\+|00)/.test(number) ? toE164(number, country) : readWithoutPlus(number, country);
}

/** Whether a cell tries to give a number, unlike 'see e-mail' or a dash. */
export const offersPhone = (cell) => /[1-9]/.test(withoutEmail(cell));

/** The first phone number in a cell, in E.164, or null. */
export function readPhone(cell, country) {
  const text = withoutEmail(cell).replace(/^(\d{6,})[.,]0+$/, '$1');
  const scientific = text.match(SCIENTIFIC);
  if (scientific) {
    const [, first, rest, exponent] = scientific;
    const keptEveryDigit = rest.length === Number(exponent);
    return keptEveryDigit ? readNumber(first + rest, country) : null;
  }

  for (const candidate of [text, ...text.split(BETWEEN_NUMBERS)]) {
    const phone = readNumber(candidate, country);
    if (phone) return phone;
  }
  return null;
}

export function looksLikePhone(cell) {
  const isDialled = /^(?:[A-Z]{2} ?\+)?[\d +()./‑–-]+$/.test(cell);
  return SCIENTIFIC.test(cell) || (isDialled && cell.replace(/\D/g, '').length >= 6);
}
