import { fillPlaceholders } from '@kerbtime/domain/shared';
import { mapValues } from 'es-toolkit';

/** Gives a mail's texts in one language, by key, with their placeholders filled in. */
export const filledTexts = (texts, values) =>
  mapValues(texts, (text) => fillPlaceholders(text, values));

export const inFours = (code, separator) => code.match(/.{4}/g).join(separator);
