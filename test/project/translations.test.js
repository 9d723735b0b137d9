import { readdirSync } from 'node:fs';
import { basename } from 'node:path';
import { blankPlan, subjectsOf } from '@kerbtime/domain/plan';
import { APP_LANGUAGES } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { readJson, sourcesIn } from './sources.js';

const LOCALES = 'frontend/src/i18n/locales';
const AREAS = readdirSync(`${LOCALES}/en`)
  .filter((file) => file.endsWith('.json'))
  .map((file) => basename(file, '.json'));

function flatten(value, key) {
  if (typeof value === 'string') return [[key, value]];
  return Object.entries(value).flatMap(([name, child]) => flatten(child, `${key}.${name}`));
}

const textsOf = (lang) =>
  new Map(AREAS.flatMap((area) => flatten(readJson(`${LOCALES}/${lang}/${area}.json`), area)));

const placeholdersOf = (text = '') => [...new Set(text.match(/{{.+?}}/g))].sort().join();

const groupOf = (key) => key.slice(0, key.lastIndexOf('.'));

const english = textsOf('en');
const englishKeys = [...english.keys()].sort();

describe.each(APP_LANGUAGES.filter((lang) => lang !== 'en'))('%s', (lang) => {
  const texts = textsOf(lang);

  test('has the same keys as English', () => {
    expect([...texts.keys()].sort()).toEqual(englishKeys);
  });

  test('has the same placeholders as English', () => {
    const differing = englishKeys.filter(
      (key) => placeholdersOf(texts.get(key)) !== placeholdersOf(english.get(key)),
    );
    expect(differing).toEqual([]);
  });
});

test('every text and every refusal that the code names has its words', () => {
  const known = new Set(
    englishKeys
      .flatMap((key) => [key, key.replace('.errors.', '.'), groupOf(key)])
      .map((key) => key.replace(/_(zero|one|other)$/, '')),
  );
  const keyPattern = new RegExp(`(?<=')(${AREAS.join('|')})\\.[\\w.]+(?=')`, 'g');

  const missing = sourcesIn('domain', 'functions/src', 'frontend/src').flatMap(({ path, code }) =>
    (code.match(keyPattern) ?? [])
      .filter((key) => !known.has(key))
      .map((key) => `${key} in ${path}`),
  );
  expect(missing).toEqual([]);
});

test('every field that two dispatchers can both change has a label', () => {
  const plan = blankPlan({ legs: [{}], stops: [{ guests: [{}] }] });
  const fields = [...subjectsOf(plan).values()].flatMap(({ values }) => Object.keys(values));
  expect(fields.filter((field) => !english.has(`plans.fields.${field}`))).toEqual([]);
});
