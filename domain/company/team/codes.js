import { z } from 'zod';

/** Codes leave out what is easily misread or misheard: 0 O Q D, 1 I L, 2 Z, 5 S, 8 B, U V. */
export const CODE_ALPHABET = 'ACEFHJKMNPRTWXY34679';

export const COMPANY_CODE_LENGTH = 6;
export const INVITE_CODE_LENGTH = 12;

/** A code as it is stored, whatever case, spaces or dashes it was typed or pasted with. */
const plainCode = (typed) =>
  typed
    .normalize('NFKC')
    .toUpperCase()
    .replace(/[^\p{L}\p{N}]/gu, '');

export const codeField = (length, message) =>
  z
    .string(message)
    .min(1, 'common.required')
    .max(60, message)
    .transform(plainCode)
    .pipe(z.string().length(length, message));
