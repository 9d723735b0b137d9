import { foldText } from '@kerbtime/domain/shared';

const FILLER_WORDS = ['hotel', 'and'];

/** What is left of a name without case, accents, punctuation and the word "Hotel". */
export function placeKey(name) {
  const words = foldText(name).split(' ');
  const telling = words.filter((word) => !FILLER_WORDS.includes(word));
  return (telling.length > 0 ? telling : words).join('');
}

/** Each pair of neighbouring letters in a key. A typing slip spoils only a few of them. */
export function letterPairs(key) {
  const padded = ` ${key} `;
  return new Set(Array.from({ length: key.length + 1 }, (_, at) => padded.slice(at, at + 2)));
}

/** From 0 to 1. A name that is part of the other, as "Delfos" of "Tulip Inn Delfos", scores well. */
export function likeness(pairs, otherPairs) {
  const shared = [...pairs].filter((pair) => otherPairs.has(pair)).length;
  return (shared / pairs.size + shared / otherPairs.size) / 2;
}
