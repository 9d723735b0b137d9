import { randomInt } from 'node:crypto';

/** Makes a code for a person to type, of `length` characters out of `alphabet`. */
export const randomCode = (alphabet, length) =>
  Array.from({ length }, () => alphabet[randomInt(alphabet.length)]).join('');
