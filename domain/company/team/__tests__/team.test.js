import { describe, expect, test } from 'vitest';
import { CODE_ALPHABET } from '../codes.js';
import { driverJoinSchema, newCompanySchema } from '../schemas.js';

describe('joining', () => {
  const join = (fields) =>
    driverJoinSchema('ES').safeParse({
      code: 'KHK4E6',
      name: 'Marc',
      phone: '+376312345',
      ...fields,
    });

  test.each(['khk4e6', ' KHK 4E6\n', 'khk-4e6', '\u200eKHK4E6.', 'ＫＨＫ４Ｅ６'])(
    'the code %j is KHK4E6',
    (code) => {
      expect(join({ code }).data.code).toBe('KHK4E6');
    },
  );

  test('a code of the wrong length is not found', () => {
    expect(join({ code: 'KHK4E' }).error.issues[0].message).toBe('team.codeNotFound');
  });

  test('codes have no characters that look alike', () => {
    expect(CODE_ALPHABET).not.toMatch(/[0O1IL2Z5S8B]/);
  });

  test.each(['612 34 56 78', '0034 612-345-678', '(+34) 612.345.678'])(
    'the phone %s is stored as E.164',
    (phone) => {
      expect(join({ phone }).data.phone).toBe('+34612345678');
    },
  );
});

test('a Spanish mobile typed in Andorra is asked for its country code', () => {
  const { error } = driverJoinSchema('AD').shape.phone.safeParse('612345678');
  expect(error.issues[0].message).toBe('common.phoneInvalid');
});

test('a company cannot be in an unknown zone', () => {
  const company = { name: 'Valira Tours', timezone: 'Europe/Atlantis', defaultLang: 'en' };
  expect(newCompanySchema().safeParse(company).error.issues[0].message).toBe(
    'team.timezoneUnknown',
  );
});
