import { baseLanguage } from '@kerbtime/domain/shared';

/**
 * Fetches a language's texts. Each file's `common` part holds the few that the app's kit asks for.
 */
export async function fetchWords(tag) {
  const file = await import(`./locales/${baseLanguage(tag)}.json`);
  return file.default;
}
