/**
 * Gives each key of some texts with its placeholders. A whole translation has the outline of
 * English.
 */
export const outlineOf = (texts) =>
  Object.entries(texts).map(([key, text]) => [key, text.match(/{{\w+}}/g)?.sort()]);
