import { SEARCH_FROM_LENGTH } from '@kerbtime/domain/company';
import { refusal } from '@kerbtime/domain/shared';
import { useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useServices } from '../../context/ServicesContext';
import useOnline from '../../hooks/useOnline';

const PAUSE_MS = 300;

const UNAVAILABLE = refusal('places.searchUnavailable');
const IDLE = { found: [], error: null, searching: false };

const explained = (error) => (error.reason === 'common.unreachable' ? UNAVAILABLE : error);

/**
 * Searches once typing pauses, and gives `{ found, error, searching, retry }`. The last results
 * stay until the next arrive, so the list does not flicker.
 */
export default function useAddressSearch(typed, near) {
  const { i18n } = useTranslation();
  const { places } = useServices();
  const online = useOnline();
  const [attempt, setAttempt] = useState(0);
  const [reply, setReply] = useState(IDLE);
  const query = typed.trim();
  const longEnough = query.length >= SEARCH_FROM_LENGTH;

  const search = useEffectEvent(() => places.search({ query, near, lang: i18n.language }));
  useEffect(() => {
    if (!longEnough || !online) return undefined;
    let isLatest = true;
    function settle(result) {
      if (isLatest) setReply({ ...IDLE, ...result, query, attempt });
    }
    const timer = setTimeout(() => {
      search().then(
        (found) => settle({ found }),
        (error) => settle({ error: explained(error) }),
      );
    }, PAUSE_MS);
    return () => {
      isLatest = false;
      clearTimeout(timer);
    };
  }, [query, longEnough, online, attempt]);

  if (!longEnough) return IDLE;
  if (!online) return { ...IDLE, error: UNAVAILABLE };
  if (reply.query !== query || reply.attempt !== attempt) {
    return { ...IDLE, found: reply.found, searching: true };
  }
  return { ...reply, retry: () => setAttempt(attempt + 1) };
}
