import { isEqual } from 'es-toolkit';
import { useState } from 'react';

/** Gives the same object for as long as `value` has the same contents, for an effect to depend on. */
export default function useStableValue(value) {
  const [stable, setStable] = useState(value);
  if (isEqual(stable, value)) return stable;
  setStable(value);
  return value;
}
