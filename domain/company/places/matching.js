import { indexById, matchesQuery } from '@kerbtime/domain/shared';
import { saveOf } from '../saves.js';
import { letterPairs, likeness, placeKey } from './names.js';
import { ALIAS_LIMITS } from './schemas.js';

const LEAST_LIKENESS = 0.5;
const MOST_CANDIDATES = 3;
const POSTCODES_AND_NUMBERS = /\S*\d\S*/g;

function entryFor(place) {
  const key = placeKey(place.name);
  return { place, key, pairs: letterPairs(key), aliasKeys: (place.aliases ?? []).map(placeKey) };
}

/** Reads "Hotel Paris, Encamp, AD200" as a name, then words that its address must hold. */
function byNameAndAddress(entries, text) {
  const [name, ...address] = text.split(',');
  const key = placeKey(name);
  const addressWords = address.join(' ').replace(POSTCODES_AND_NUMBERS, '');
  return entries.filter(
    (entry) => entry.key === key && matchesQuery(addressWords, [entry.place.address]),
  );
}

/** An alias was confirmed by a person, so it also decides between places of one name. */
function namedExactly(entries, text) {
  const key = placeKey(text);
  const readings = [
    entries.filter((entry) => entry.aliasKeys.includes(key)),
    entries.filter((entry) => entry.key === key),
    byNameAndAddress(entries, text),
  ];
  return readings.find((found) => found.length > 0) ?? [];
}

function namedAlike(entries, text) {
  const pairs = letterPairs(placeKey(text.split(',')[0]));
  return entries
    .map((entry) => ({ ...entry, score: likeness(pairs, entry.pairs) }))
    .filter(({ score }) => score >= LEAST_LIKENESS)
    .sort((a, b) => b.score - a.score)
    .slice(0, MOST_CANDIDATES);
}

/**
 * Gives a function that looks a hotel's name up in `places`, saved ones or search results. It
 * answers `{ place, candidates }`: the place where there is no doubt, and otherwise null and the
 * places to ask about, likeliest first.
 */
export function placeMatcher(places) {
  const entries = places.map(entryFor);
  return (text) => {
    const exact = namedExactly(entries, text);
    if (exact.length === 1) return { place: exact[0].place, candidates: [] };
    const doubtful = exact.length > 1 ? exact : namedAlike(entries, text);
    return { place: null, candidates: doubtful.map((entry) => entry.place) };
  };
}

/**
 * The places to save so that each answer's `name` means its `place` from now on, and no longer
 * any other of the `saved` ones.
 */
export function withConfirmedNames(saved, answers) {
  const latest = indexById(saved);
  for (const { name, place } of answers) {
    const key = placeKey(name);
    for (const other of latest.values()) {
      const aliases = other.aliases.filter((alias) => placeKey(alias) !== key);
      if (aliases.length < other.aliases.length) latest.set(other.id, { ...other, aliases });
    }
    const chosen = latest.get(place.id) ?? { aliases: [], ...place };
    const aliases = [...chosen.aliases, name].slice(-ALIAS_LIMITS.count);
    latest.set(place.id, { ...chosen, aliases });
  }
  const before = indexById(saved);
  return [...latest.values()]
    .filter((place) => !saved.includes(place))
    .map((place) => saveOf(place, before.get(place.id)));
}
