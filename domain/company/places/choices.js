import { matchesQuery, metresBetween } from '@kerbtime/domain/shared';
import { partition, union, uniqWith } from 'es-toolkit';
import { placeKey } from './names.js';

// A saved pin is often moved from the building to where a vehicle can stop.
const MOVED_PIN_METRES = 500;
const ONE_BUILDING_METRES = 100;

const isSamePlace = (place, other) =>
  metresBetween(place, other) < MOVED_PIN_METRES && placeKey(place.name) === placeKey(other.name);

/** A map may list one building again for its restaurant or its spa. */
const isListedTwice = (place, other) =>
  isSamePlace(place, other) && metresBetween(place, other) < ONE_BUILDING_METRES;

/** The saved places that a query finds: those it names come before those at such an address. */
export function searchSaved(saved, query) {
  const isNamed = (place) => matchesQuery(query, ['hotel', place.name, ...place.aliases]);
  const isAt = (place) => matchesQuery(query, ['hotel', place.name, place.address]);
  return union(saved.filter(isNamed), saved.filter(isAt));
}

/**
 * What a search offers: saved places first, then the rest of what address search `found`. A result
 * that is saved already is offered as the saved place, which has the company's own pin and note.
 */
export function placeChoices({ saved, found, query }) {
  const results = uniqWith(found, isListedTwice).map(
    (result) => saved.find((own) => isSamePlace(own, result)) ?? result,
  );
  const [known, others] = partition(results, (place) => Boolean(place.id));
  return [...union(searchSaved(saved, query), known), ...others];
}

/** A stop keeps a copy of its place, so changing or deleting the place moves no planned pickup. */
export function stopFieldsOf({ id, name, address, lat, lng, note }) {
  return { placeId: id, hotelName: name, address, lat, lng, note };
}

/** A run keeps a copy of its meeting point in the same way. */
export function meetingFieldsOf({ id, name, address, lat, lng, note }) {
  return { placeId: id, name, address, lat, lng, note };
}

/** The place that a run holds a `copy` of, as it is `saved` now, or else as it was. */
export function latestPlace(saved, { placeId, ...copy }) {
  const isOriginal = (place) => (placeId ? place.id === placeId : isSamePlace(place, copy));
  return saved.find(isOriginal) ?? { ...copy, id: placeId };
}
