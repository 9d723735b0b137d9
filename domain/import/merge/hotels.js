import {
  ALIAS_LIMITS,
  PLACE_NAME_LENGTH,
  placeChoices,
  placeKey,
  placeMatcher,
  placeSchema,
  withConfirmedNames,
} from '@kerbtime/domain/company';
import { fingerprint, groupedBy, indexById, metresBetween } from '@kerbtime/domain/shared';

// A hotel of the right name that is farther than this from the meeting may be a namesake.
const NEAR_METRES = 40_000;
// Coordinates that are farther than this are more likely the wrong way round.
const FARTHEST_POINT_METRES = 300_000;
const SAME_SITE_METRES = 300;
const SAME_SPOT_METRES = 25;
const MOST_CANDIDATES = 3;

/** A `placeMatcher` that looks each name up only once, however many guests stay there. */
export function savedHotelMatcher(saved) {
  const match = placeMatcher(saved);
  const matches = new Map();
  return (name) => {
    if (!matches.has(name)) matches.set(name, match(name));
    return matches.get(name);
  };
}

/** Whether one name holds the other, as 'Plaza Andorra' holds 'Plaza'. */
function namesOverlap(name, otherName) {
  const [key, otherKey] = [name, otherName].map(placeKey);
  return key.includes(otherKey) || otherKey.includes(key);
}

/**
 * Makes a place of a search result. Two spellings that find one hotel get the same id, so the hotel
 * is saved once.
 */
function asPlace(result, importId) {
  if (result.id) return result;
  const id = `${importId}-${fingerprint([result.name, result.lat, result.lng].join())}`;
  return placeSchema.safeParse({ ...result, id }).data;
}

/**
 * Gives `{ place, candidates }` from what address search `found` for a name. `place` is set only if
 * there is one hotel of that name near the meeting point, and no saved place has a longer or
 * shorter form of the name.
 */
export function matchFoundHotel({ name, found }, { saved, matchSaved, meeting, importId }) {
  const isNear = (place) => meeting !== null && metresBetween(place, meeting) <= NEAR_METRES;
  const offered = placeChoices({ saved, found, query: name });
  const near = offered.filter(isNear);
  const { place, candidates } = placeMatcher(near)(name);
  const alike = matchSaved(name).candidates;
  const ranked = new Set([place, ...alike, ...candidates, ...near, ...offered].filter(Boolean));
  const isSure = place?.isHotel && !alike.some((own) => namesOverlap(own.name, name));
  return {
    place: (isSure && asPlace(place, importId)) || null,
    candidates: [...ranked]
      .slice(0, MOST_CANDIDATES)
      .map((candidate) => asPlace(candidate, importId))
      .filter(Boolean),
  };
}

/**
 * The place of a booking whose name stands for `named`, or for null. Coordinates overrule a place
 * elsewhere, unless they are far from the run. A place made of them has no id, and is not saved.
 */
export function placeAtPoint({ point, pickup }, named, { meeting }) {
  if (!point || (meeting && metresBetween(point, meeting) > FARTHEST_POINT_METRES)) return named;
  if (named && metresBetween(point, named) <= SAME_SITE_METRES) return named;
  return { id: null, name: pickup.slice(0, PLACE_NAME_LENGTH), address: '', note: '', ...point };
}

export const isMeetingPoint = (place, { meeting }) =>
  meeting !== null &&
  (metresBetween(place, meeting) <= SAME_SPOT_METRES ||
    placeKey(place.name) === placeKey(meeting.name));

/** 'Own flat' has no capital but its first. Answered with a street address, it is no place's name. */
const isKindOfPlace = ({ name, place }) =>
  !/ \p{Lu}|\d/u.test(name) && /\d/.test(place.name) && !namesOverlap(name, place.name);

/** The hotel names that a review has to place, each `{ key, name, count, place, meeting }`. */
export function listedHotels(entries, meeting) {
  const placed = entries.filter((entry) => entry.usesListedHotel && entry.kind !== 'leftOut');
  return [...groupedBy(placed, ({ booking }) => booking.hashes.pickup)].map(([key, members]) => ({
    key,
    name: members[0].booking.pickup,
    count: members.length,
    place: members[0].values.place,
    meeting,
  }));
}

/** The places to save so that the next list needs neither search nor question for these hotels. */
export function placesToRemember({ hotels, choices, saved }) {
  const savedById = indexById(saved);
  // Only a place that has been saved has a company.
  const isDeleted = (place) => place.companyId && !savedById.has(place.id);
  const placed = hotels.filter(
    (hotel) => hotel.place?.id && !isDeleted(hotel.place) && !isKindOfPlace(hotel),
  );
  const unsaved = placed.map((hotel) => hotel.place).filter(({ id }) => !savedById.has(id));
  const confirmed = placed.filter(
    ({ key, name }) => choices.hotels[key] && name.length <= ALIAS_LIMITS.length,
  );
  return [...indexById([...unsaved, ...withConfirmedNames(saved, confirmed)]).values()];
}
