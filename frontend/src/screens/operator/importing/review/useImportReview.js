import { ALIAS_LIMITS } from '@kerbtime/domain/company';
import {
  HOTELS_PER_SEARCH,
  matchFoundHotel,
  placesToRemember,
  savedHotelMatcher,
} from '@kerbtime/domain/import/merge';
import { useEffect, useEffectEvent, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../../../context/CompanyContext';
import { useServices } from '../../../../context/ServicesContext';
import { useToast } from '../../../../context/ToastContext';

/**
 * Searches for `hotels` a batch at a time, for as long as there are any, and hands `onMatches` the
 * result for each by its key. A failure pauses it. Gives `{ left, error, retry }`.
 */
function useHotelSearch({ hotels, matching, onMatches }) {
  const { i18n } = useTranslation();
  const { imports } = useServices();
  const [error, setError] = useState(null);
  const meeting = hotels[0]?.meeting;
  const batch = error
    ? []
    : hotels.filter((hotel) => hotel.meeting === meeting).slice(0, HOTELS_PER_SEARCH);
  const batchKeys = batch.map((hotel) => hotel.key).join();

  const searchBatch = useEffectEvent(async () => {
    const results = await imports.searchHotels({
      names: batch.map(({ name }) => name.slice(0, ALIAS_LIMITS.length)),
      near: meeting ?? matching.saved[0] ?? null,
      lang: i18n.language,
    });
    const matchOf = ({ key, name }, index) => [
      key,
      matchFoundHotel({ name, found: results[index] }, { ...matching, meeting }),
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

/**
 * A `useChoices` result with the review that follows from it, and the search for its hotels.
 * `reviewWith(given)` makes the review, and `carryOut(work)` turns it into edits.
 */
export default function useImportReview(choosing, { reviewWith, carryOut }) {
  const { t } = useTranslation();
  const toast = useToast();
  const services = useServices();
  const { agencies, vehicles, places: saved } = useCompany();
  const { importId, choices } = choosing;
  const [searched, setSearched] = useState({});
  const matchSaved = useMemo(() => savedHotelMatcher(saved), [saved]);

  const review = useMemo(() => {
    const placeOf = ({ pickup, hashes: { pickup: key } }) =>
      matchSaved(pickup).place ?? searched[key]?.place ?? null;
    return reviewWith({ agencies, placeOf, choices, importId });
  }, [reviewWith, agencies, choices, importId, matchSaved, searched]);

  const unplaced = review.excess ? [] : review.hotels.filter((hotel) => !hotel.place);
  const search = useHotelSearch({
    hotels: unplaced.filter((hotel) => !searched[hotel.key]),
    matching: { saved, matchSaved, importId },
    onMatches: (matches) => setSearched((before) => ({ ...before, ...matches })),
  });
  const hotelQuestions = unplaced
    .filter((hotel) => searched[hotel.key] || search.error)
    .map((hotel) => ({
      ...hotel,
      candidates: (searched[hotel.key] ?? matchSaved(hotel.name)).candidates,
    }));

  // A stop holds its own copy of a place, so the import does not wait for places to be saved.
  function apply() {
    carryOut({ review, vehicles, importId });
    const places = placesToRemember({ hotels: review.hotels, choices, saved });
    if (places.length === 0) return;
    services.places.save(places).catch(() => toast(t('imports.hotels.notRemembered')));
  }

  return { ...choosing, review, search, hotelQuestions, apply };
}
