import { describe, expect, test } from 'vitest';
import { metresBetween } from '../distance.js';
import { idField, optionalPhoneField } from '../fields.js';
import { APP_LANGUAGES, firstSupported } from '../languages.js';
import { toE164 } from '../phone.js';
import { matchesQuery } from '../text.js';

describe('phone numbers', () => {
  test.each([
    ['312 345', '+376312345'],
    ['0034 612-345-678', '+34612345678'],
    ['(+34) 612 345 678', '+34612345678'],
    ['+49 (0)151 23456789', '+4915123456789'],
    ['\u202a+33 6 12 34 56 78\u202c', '+33612345678'],
  ])('%s is stored as %s', (typed, stored) => {
    expect(toE164(typed, 'AD')).toBe(stored);
  });

  test.each(['+49 1234', '+49 30 1234567890123'])('%s is not E.164', (typed) => {
    expect(toE164(typed)).toBeNull();
  });

  test('too few digits are refused with a reason', () => {
    expect(optionalPhoneField('AD').safeParse('12').error.issues[0].message).toBe(
      'common.phoneInvalid',
    );
  });

  test('a blank optional number is none', () => {
    expect(optionalPhoneField('AD').parse('  ')).toBeNull();
  });
});

test('a search ignores case, accents and word order', () => {
  expect(matchesQuery('BRINGUE hot', ['Hotel Bringué', null])).toBe(true);
});

test('a supported language keeps its region', () => {
  expect(firstSupported(['sv-SE', 'pt-BR'], APP_LANGUAGES)).toBe('pt-BR');
});

test('an unsupported language falls back to English', () => {
  expect(firstSupported(['sv', null], APP_LANGUAGES)).toBe('en');
});

test('an id cannot reach into another collection', () => {
  expect(idField.safeParse('run/guests/guest').success).toBe(false);
});

test('a degree of latitude is 111 km', () => {
  expect(metresBetween({ lat: 42, lng: 1 }, { lat: 43, lng: 1 })).toBeCloseTo(111_195, 0);
});
