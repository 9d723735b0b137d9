/** Lower-case words without accents or punctuation, for comparing what people type. */
export function foldText(text) {
  return text
    .normalize('NFKD')
    .replace(/\p{M}/gu, '')
    .toLowerCase()
    .replace(/ß/g, 'ss')
    .replace(/[^\p{L}\p{N}]+/gu, ' ')
    .trim();
}

/** Whether every word of the query occurs in one of the texts. Missing texts are skipped. */
export function matchesQuery(query, texts) {
  const searched = foldText(texts.filter(Boolean).join(' '));
  return foldText(query)
    .split(' ')
    .every((word) => searched.includes(word));
}

/** The parts that are given, on one line: 'Hotel Isard · 08:42'. */
export const dotted = (...parts) => parts.filter(Boolean).join(' · ');

/** Replaces each `{{name}}` in a text. The values themselves are left as they are. */
export const fillPlaceholders = (text, values) =>
  text.replace(/{{(\w+)}}/g, (_, name) => values[name]);
