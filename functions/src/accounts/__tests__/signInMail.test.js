import { APP_LANGUAGES } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { outlineOf } from '../../../../test/support/texts.js';
import { signInMail } from '../signInMail.js';
import { SIGN_IN_MAIL_TEXTS } from '../signInMailTexts.js';

const mailIn = (wantedLang) =>
  signInMail({ email: 'a@example.com', wantedLang, url: 'https://example.com', code: '01234567' });

describe('the sign-in mail', () => {
  test.each(APP_LANGUAGES)('has every text and placeholder in %s', (lang) => {
    expect(outlineOf(SIGN_IN_MAIL_TEXTS[lang])).toEqual(outlineOf(SIGN_IN_MAIL_TEXTS.en));
  });

  test('follows a regional tag', () => {
    expect(mailIn('pt-BR').subject).toBe('Iniciar sessão no Kerbtime');
  });

  test.each(['ja', 'constructor', undefined])('is in English for %s', (lang) => {
    expect(mailIn(lang).subject).toBe('Sign in to Kerbtime');
  });

  test('shows the code in two groups, with its leading zero', () => {
    expect(mailIn('en').blocks).toContainEqual({ code: '0123 4567' });
  });
});
