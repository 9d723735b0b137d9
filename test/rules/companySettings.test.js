import { companySettingsSchema, MAX_TRAFFIC_PERCENT } from '@kerbtime/domain/company';
import { GUEST_LANGUAGES, TIME_ZONES } from '@kerbtime/domain/shared';
import { test } from 'vitest';
import { expectAllowed, underRules } from './harness.js';

// The settings form writes directly, so the rules must take whatever it can produce.

const as = underRules('settings');

const USUAL = { name: 'Valira Tours', timezone: 'UTC', defaultLang: 'en', trafficPercent: 0 };

const save = (typed) =>
  as('owner').update('companies/ours', companySettingsSchema('AD').parse({ ...USUAL, ...typed }));

test('an owner can choose every time zone on offer', () =>
  expectAllowed(Promise.all(TIME_ZONES.map(({ name }) => save({ timezone: name })))));

test('an owner can choose every language on offer', () =>
  expectAllowed(Promise.all(GUEST_LANGUAGES.map((defaultLang) => save({ defaultLang })))));

test.each([
  { officePhone: '' },
  { officePhone: '800 100' },
  { trafficPercent: MAX_TRAFFIC_PERCENT },
])('an owner can enter %j', (typed) => expectAllowed(save(typed)));
