import { useEffect, useEffectEvent, useRef, useState } from 'react';

const IDLE = { busy: false, done: false, error: null };

/**
 * Tracks something that a press starts, as `{ busy, done, error, run }`. `run` never rejects, and
 * does nothing while an earlier run is under way; a failure is kept in `error` until the next run.
 *
 * A request can arrive and its reply be lost. So a run that got no answer still succeeds once
 * `hasLanded`, given the run's arguments, finds its result in live data. `onDone` follows either
 * kind of success, and `onFailed` a run that fails.
 */
export default function useAction(action, { hasLanded, onDone, onFailed } = {}) {
  const [{ unanswered, landed, ...state }, setState] = useState(IDLE);
  const running = useRef(false);

  if (unanswered && hasLanded?.(...unanswered)) setState({ ...IDLE, done: true, landed: true });

  const onLanded = useEffectEvent(() => onDone?.());
  useEffect(() => {
    if (landed) onLanded();
  }, [landed]);

  async function run(...args) {
    if (running.current) return;
    running.current = true;
    setState({ ...IDLE, busy: true });
    try {
      await action(...args);
      setState({ ...IDLE, done: true });
      onDone?.();
    } catch (error) {
      if (!error.reason) console.error(error);
      setState({ ...IDLE, error, unanswered: error.reason === 'common.unreachable' && args });
      onFailed?.();
    }
    running.current = false;
  }

  return { ...state, run };
}
