import { INVITATION_DAYS } from '@kerbtime/domain/company';
import { filledTexts, inFours } from '../mail/wording.js';
import { INVITATION_MAIL_TEXTS } from './invitationMailTexts.js';

/** Makes the letter that invites a dispatcher to the company of that name. */
export function invitationMail({ company, email, code, lang }) {
  const texts = filledTexts(INVITATION_MAIL_TEXTS[lang], { company, email, days: INVITATION_DAYS });
  return {
    to: email,
    lang,
    subject: texts.subject,
    blocks: [{ text: texts.steps }, { code: inFours(code, '-') }, { text: texts.terms }],
  };
}
