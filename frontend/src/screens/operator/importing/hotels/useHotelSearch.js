import { ALIAS_LIMITS } from '@kerbtime/domain/company';
import { HOTELS_PER_SEARCH, matchFoundHotel } from '@kerbtime/domain/import/merge';
import { useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useServices } from '../../../../context/ServicesContext';

/**
 * Searches for `hotels` a batch at a time, for as long as there are any, and hands `onMatches` the
 * result for each by its key. A failure pauses it. Gives `{ left, error, retry }`.
 */
export default function useHotelSearch({ hotels, matching, onMatches }) {
  const { i18n } = useTranslation();
  const { imports } = useServices();
  const [error, setError] = useState(null);
  const batch = error ? [] : hotels.slice(0, HOTELS_PER_SEARCH);
  const batchKeys = batch.map((hotel) => hotel.key).join();

  const searchBatch = useEffectEvent(async () => {
    const results = await imports.searchHotels({
      names: batch.map(({ name }) => name.slice(0, ALIAS_LIMITS.length)),
      near: matching.meeting,
      lang: i18n.language,
    });
    const matchOf = ({ key, name }, index) => [
      key,
      matchFoundHotel({ name, found: results[index] }, matching),
    ];
    onMatches(Object.fromEntries(batch.map(matchOf)));
  });

  useEffect(() => {
    if (batchKeys) searchBatch().catch(setError);
  }, [batchKeys]);

  return {
    left: error ? 0 : hotels.length,
    error: hotels.length > 0 ? error : null,
    retry: () => setError(null),
  };
}
