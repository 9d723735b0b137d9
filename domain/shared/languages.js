export const APP_LANGUAGES = ['en', 'de', 'fr', 'es', 'it', 'pt'];

/** Every language of the guests' pages, under its own name. */
export const LANGUAGE_LABELS = {
  en: 'English',
  de: 'Deutsch',
  fr: 'Français',
  es: 'Español',
  it: 'Italiano',
  pt: 'Português',
  nl: 'Nederlands',
  pl: 'Polski',
  ca: 'Català',
  ja: '日本語',
  zh: '中文',
  ar: 'العربية',
};

export const GUEST_LANGUAGES = Object.keys(LANGUAGE_LABELS);

/** 'pt' for 'pt-BR'. */
export const baseLanguage = (tag) => tag.toLowerCase().split(/[-_]/)[0];

/** 'de-DE' for 'de-DE-u-fw-mon'. Android adds its regional preferences to a tag in this way. */
export const withoutExtensions = (tag) => tag.replace(/-\w-.*/, '');

/** The first wanted tag whose language is supported, with its region kept; else English. */
export function firstSupported(wanted, supported) {
  return wanted.find((tag) => tag && supported.includes(baseLanguage(tag))) ?? 'en';
}
