import { fillPlaceholders } from '@kerbtime/domain/shared';

/** Gives a mail's texts in one language, by key, with their placeholders filled in. */
export const filledTexts = (texts, values) =>
  Object.fromEntries(
    Object.entries(texts).map(([key, text]) => [key, fillPlaceholders(text, values)]),
  );

export const inFours = (code, separator) => code.match(/.{4}/g).join(separator);
