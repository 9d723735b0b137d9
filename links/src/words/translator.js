import { baseLanguage } from '@kerbtime/domain/shared';
import { createInstance } from 'i18next';
import { fetchWords } from './fetchWords';
import en from './locales/en.json';

export const translator = createInstance();
translator.init({
  lng: 'en',
  fallbackLng: 'en',
  resources: { en: { translation: en } },
  initAsync: false,
  // React shows text as text, so escaping would show as entities.
  interpolation: { escapeValue: false },
});

/** English comes with the page. Any other language is fetched when it is first needed. */
export async function ensureWords(tag) {
  const lang = baseLanguage(tag);
  if (translator.hasResourceBundle(lang, 'translation')) return;
  translator.addResourceBundle(lang, 'translation', await fetchWords(lang));
}
