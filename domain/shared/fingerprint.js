const MODULUS = 2 ** 45 - 55;

/** At most nine letters and digits that stand for a text. */
export function fingerprint(text) {
  let hash = 0;
  for (const letter of text) hash = (hash * 131 + letter.codePointAt(0)) % MODULUS;
  return hash.toString(36);
}
