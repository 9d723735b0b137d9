const MODULUS = 2 ** 31 - 1;
const MULTIPLIER = 48_271;

/** A repeatable stand-in for Math.random: the Park–Miller generator. */
export function seededRandom(seed) {
  // Multiplying first keeps small seeds from starting with small numbers.
  let state = ((Math.abs(seed) * 2_654_435_761) % (MODULUS - 1)) + 1;
  return () => {
    state = (state * MULTIPLIER) % MODULUS;
    return state / MODULUS;
  };
}
