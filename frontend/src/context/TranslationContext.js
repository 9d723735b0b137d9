import { APP_LANGUAGES, baseLanguage, firstSupported } from '@kerbtime/domain/shared';
import { useEffect, useState } from 'react';
import { I18nextProvider, useTranslation } from 'react-i18next';
import { createTranslator } from '../i18n/createTranslator';
import { useServices } from './ServicesContext';

// The language belongs to the phone, not to a user, so it also holds on the sign-in screen.
const LANGUAGE_KEY = 'kerbtime/v1/language';

/** The phone's own variant of a language, such as 'en-GB', where it has one. */
const withRegion = (lang, locales) => locales.find((tag) => baseLanguage(tag) === lang) ?? lang;

/** Speaks the chosen language, else the phone's, else English. */
export function TranslationProvider({ children }) {
  const { locales, storage } = useServices();
  const [translator] = useState(() => createTranslator(firstSupported(locales, APP_LANGUAGES)));

  useEffect(() => {
    storage.getItem(LANGUAGE_KEY).then((chosen) => {
      if (chosen) translator.changeLanguage(withRegion(chosen, locales));
    });
  }, [storage, translator, locales]);

  return <I18nextProvider i18n={translator}>{children}</I18nextProvider>;
}

/** `[lang, chooseLang]`, with one of APP_LANGUAGES. */
export function useAppLanguage() {
  const { locales, storage } = useServices();
  const { i18n } = useTranslation();
  function choose(lang) {
    i18n.changeLanguage(withRegion(lang, locales));
    return storage.setItem(LANGUAGE_KEY, lang);
  }
  return [baseLanguage(i18n.language), choose];
}
