import { emailField } from '@kerbtime/domain/shared';
import { z } from 'zod';

export const MAGIC_CODE_DIGITS = 8;
export const MAGIC_CODE_MINUTES = 15;

/** The word that is typed to confirm a deletion, the same in every language. */
export const DELETION_WORD = 'DELETE';

export const emailFormSchema = z.object({ email: emailField });

export const signInSchema = emailFormSchema.extend({
  password: z.string('common.required').min(1, 'common.required'),
});

export const newAccountSchema = emailFormSchema.extend({
  password: z
    .string('account.passwordShort')
    .min(8, 'account.passwordShort')
    .max(256, 'common.tooLong'),
});

/** The code from a sign-in mail, with whatever was typed or pasted between its digits. */
export const magicCodeSchema = emailFormSchema.extend({
  code: z
    .string('account.codeLength')
    .max(40, 'account.codeLength')
    .transform((typed) => typed.replace(/\D/g, ''))
    .pipe(z.string().length(MAGIC_CODE_DIGITS, 'account.codeLength')),
});

export const deletionSchema = z.object({
  confirmation: z.string().trim().pipe(z.literal(DELETION_WORD)),
});
