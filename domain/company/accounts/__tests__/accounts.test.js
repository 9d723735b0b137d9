import { describe, expect, test } from 'vitest';
import { deletionSchema, magicCodeSchema, newAccountSchema } from '../schemas.js';
import { signInLink, signInTokenOf } from '../signInLink.js';

const TOKEN = '0123456789abcdef0123456789abcdef';
const email = 'anna@example.com';

describe('a sign-in link', () => {
  test('gives back the token that it was made with', () => {
    expect(signInTokenOf(signInLink('https://links.example', TOKEN))).toBe(TOKEN);
  });

  test("is also read in the app's own scheme", () => {
    expect(signInTokenOf(`kerbtime://signin#${TOKEN}`)).toBe(TOKEN);
  });

  test("is not confused with a guest's link", () => {
    expect(signInTokenOf(`https://links.example/#/guest/${TOKEN}`)).toBeNull();
  });
});

describe('a typed code', () => {
  test.each(['01234567', '0123 4567', ' 0123-4567\n', '0123\u00a04567'])('%j is read', (code) => {
    expect(magicCodeSchema.parse({ email, code }).code).toBe('01234567');
  });

  test.each(['', '0123456', '012345678'])('%j is said to have the wrong length', (code) => {
    const [issue] = magicCodeSchema.safeParse({ email, code }).error.issues;
    expect(issue.message).toBe('account.codeLength');
  });
});

describe('a new password', () => {
  test('needs eight characters', () => {
    const [issue] = newAccountSchema.safeParse({ email, password: '1234567' }).error.issues;
    expect(issue.message).toBe('account.passwordShort');
  });

  test('keeps its spaces', () => {
    expect(newAccountSchema.parse({ email, password: ' two words ' }).password).toBe(' two words ');
  });
});

describe('a deletion', () => {
  test('is confirmed despite the space that a keyboard adds', () => {
    expect(deletionSchema.safeParse({ confirmation: 'DELETE ' }).success).toBe(true);
  });

  test.each(['', 'DELET', 'delete', 'yes'])('is not confirmed by %j', (confirmation) => {
    expect(deletionSchema.safeParse({ confirmation }).success).toBe(false);
  });
});
