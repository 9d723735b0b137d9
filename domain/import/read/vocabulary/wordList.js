// Vocabulary is written as `foldText` leaves it: lower case, without accents or punctuation.

export const wordList = (text) => text.trim().split(/\s+/);

export const phraseList = (text) => text.split(',').map((phrase) => wordList(phrase).join(' '));

/** Turns `{ meaning: 'its words' }` into a Map from each word to its meaning. */
export function meaningsByWord(wordsByMeaning) {
  const pairs = Object.entries(wordsByMeaning).flatMap(([meaning, words]) =>
    wordList(words).map((word) => [word, meaning]),
  );
  return new Map(pairs);
}

/** A regular expression's source that matches any one of the phrases. */
export const anyOf = (phrases) => `(?:${phrases.join('|')})`;

/** Finds any of the phrases, as whole words, in folded text. */
export const phrasePattern = (phrases) => new RegExp(`(?:^| )${anyOf(phrases)}(?: |$)`);
