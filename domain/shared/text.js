import { deburr, uniq } from 'es-toolkit';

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

const SPELLED_OUT = { ä: 'ae', ö: 'oe', ü: 'ue', ø: 'oe', å: 'aa' };

/** How a text may be typed in plain letters: Müller as muller or mueller, O'Brien as obrien. */
function plainSpellings(text) {
  const asWritten = text
    .normalize()
    .toLowerCase()
    .replace(/['’‘ʼ`´]/g, '');
  const spelledOut = asWritten.replace(/[äöüøå]/g, (letter) => SPELLED_OUT[letter]);
  return uniq([asWritten, spelledOut]).map((spelling) => deburr(foldText(spelling)));
}

/** Whether every word of the query occurs in one of the texts. Missing texts are skipped. */
export function matchesQuery(query, texts) {
  const searched = plainSpellings(texts.filter(Boolean).join(' ')).join(' ');
  const occurs = (spelling) => spelling.split(' ').every((word) => searched.includes(word));
  return plainSpellings(query).some(occurs);
}

/** The parts that are given, on one line: 'Hotel Isard · 08:42'. */
export const dotted = (...parts) => parts.filter(Boolean).join(' · ');

/** Replaces each `{{name}}` in a text. The values themselves are left as they are. */
export const fillPlaceholders = (text, values) =>
  text.replace(/{{(\w+)}}/g, (_, name) => values[name]);
