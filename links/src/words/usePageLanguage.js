import { baseLanguage, firstSupported, GUEST_LANGUAGES } from '@kerbtime/domain/shared';
import { useLayoutEffect, useState } from 'react';
import { recall, remember } from '../page/memory';
import { ensureWords, translator } from './translator';

const CHOICE_KEY = 'language';

/** A bare 'en' takes the browser's region, so that a Briton reads 08:29 and not 8:29 AM. */
const inBrowserRegion = (tag) =>
  navigator.languages.find((own) => baseLanguage(own) === tag) ?? tag;

/**
 * Puts the page in the language that its reader chose, else the first supported one of `wanted`,
 * else English. Gives `{ ready, choose }`: until it is ready, the page would flash English.
 */
export default function usePageLanguage(wanted) {
  const [chosen, setChosen] = useState(() => recall(CHOICE_KEY));
  const [ready, setReady] = useState(false);
  const tag = inBrowserRegion(firstSupported([chosen, ...wanted], GUEST_LANGUAGES));

  useLayoutEffect(() => {
    let isWanted = true;
    ensureWords(tag)
      .then(() => isWanted && translator.changeLanguage(tag))
      // A language that cannot be fetched leaves the page in the one it has.
      .catch(() => {})
      .then(() => setReady(true));
    return () => {
      isWanted = false;
    };
  }, [tag]);

  function choose(lang) {
    remember(CHOICE_KEY, lang);
    setChosen(lang);
  }
  return { ready, choose };
}
