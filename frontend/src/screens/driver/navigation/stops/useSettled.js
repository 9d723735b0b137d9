import { useEffect, useState } from 'react';

const DOUBLE_TAP_MS = 600;

/**
 * False for a moment after mounting and after `value` changes. A button that has just come under
 * the thumb is disabled for that long, so that a tap meant for the previous button does nothing.
 */
export default function useSettled(value) {
  const [state, setState] = useState({ value, isSettled: false });
  if (state.value !== value) setState({ value, isSettled: false });

  useEffect(() => {
    const timer = setTimeout(() => setState({ value, isSettled: true }), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [value]);
  return state.isSettled;
}
