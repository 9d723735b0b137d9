import { MAGIC_CODE_MINUTES } from '@kerbtime/domain/company';
import { APP_LANGUAGES, baseLanguage, firstSupported } from '@kerbtime/domain/shared';
import { filledTexts, inFours } from '../mail/wording.js';
import { SIGN_IN_MAIL_TEXTS } from './signInMailTexts.js';

/** Makes the letter with a sign-in link and its code, in the wanted language or else in English. */
export function signInMail({ email, wantedLang, url, code }) {
  const lang = baseLanguage(firstSupported([wantedLang], APP_LANGUAGES));
  const texts = filledTexts(SIGN_IN_MAIL_TEXTS[lang], { minutes: MAGIC_CODE_MINUTES });
  return {
    to: email,
    lang,
    subject: texts.subject,
    blocks: [
      { text: texts.linkIntro },
      { label: texts.linkLabel, url },
      { text: texts.codeIntro },
      { code: inFours(code, ' ') },
      { text: texts.validity },
      { text: texts.notYou },
    ],
  };
}
