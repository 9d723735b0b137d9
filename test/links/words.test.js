import { readFileSync } from 'node:fs';
import { GUEST_LANGUAGES, LIMITS } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { outlineOf } from '../support/texts.js';

const wordsOf = (lang) => JSON.parse(readFileSync(`links/src/words/locales/${lang}.json`, 'utf8'));

/** Languages differ in their plural forms, so those are left out. */
function outlinesByArea(lang) {
  const isCompared = ([key]) => !key.startsWith('people_');
  return Object.entries(wordsOf(lang)).map(([area, texts]) => [
    area,
    outlineOf(texts).filter(isCompared),
  ]);
}

describe.each(GUEST_LANGUAGES)('the pages in %s', (lang) => {
  test('have every text and placeholder', () => {
    expect(outlinesByArea(lang)).toEqual(outlinesByArea('en'));
  });

  test('can count a party of any size', () => {
    const sizes = Array.from({ length: LIMITS.partySize }, (_, index) => index + 1);
    const forms = sizes.map((size) => `people_${new Intl.PluralRules(lang).select(size)}`);
    expect(Object.keys(wordsOf(lang).common)).toEqual(expect.arrayContaining(forms));
  });
});
