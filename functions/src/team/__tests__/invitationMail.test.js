import { APP_LANGUAGES } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { outlineOf } from '../../../../test/support/texts.js';
import { invitationMail } from '../invitationMail.js';
import { INVITATION_MAIL_TEXTS } from '../invitationMailTexts.js';

describe('the invitation mail', () => {
  test.each(APP_LANGUAGES)('has every text and placeholder in %s', (lang) => {
    expect(outlineOf(INVITATION_MAIL_TEXTS[lang])).toEqual(outlineOf(INVITATION_MAIL_TEXTS.en));
  });

  test('leaves a company name that looks like a placeholder as it is', () => {
    const mail = invitationMail({
      company: '{{email}} $& Co',
      email: 'a@example.com',
      code: 'ACEFHJKMNPRT',
      lang: 'en',
    });
    expect(mail.subject).toBe('Dispatch for {{email}} $& Co on Kerbtime');
  });
});
