import { expect, test } from 'vitest';
import { addressQuerySchema } from '../schemas.js';

test.each([
  ['de-DE-u-fw-mon', 'de-DE'],
  ['fr-u-mu-celsius', 'fr'],
  ['zh-Hans-CN', 'zh-Hans-CN'],
])('a phone set to %s searches in %s', (tag, lang) => {
  expect(addressQuerySchema.parse({ query: 'isard', lang: tag }).lang).toBe(lang);
});
