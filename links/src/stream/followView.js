import { LINK_INVALID, VIEW_PULSE_MS } from '@kerbtime/domain/guests';
import { SECOND_MS } from '@kerbtime/domain/shared';
import { httpsCallable } from 'firebase/functions';

/** A connection that has missed two pulses is lost, even if it never reported a failure. */
const SILENCE_MS = 2.5 * VIEW_PULSE_MS;

const LONGEST_PAUSE_MS = 10 * SECOND_MS;

/**
 * Keeps a stream of a view open while the page is visible. `listener.chunk` gets each chunk, and
 * `listener.connection` hears when they stop: 'connecting', 'lost', or 'invalid', which is final.
 * Returns a function that stops.
 */
export function followView(functions, name, input, listener) {
  const following = new AbortController();
  let call;
  let timer;
  let failures = 0;

  function after(ms, step) {
    clearTimeout(timer);
    timer = setTimeout(step, ms);
  }

  function hangUp() {
    clearTimeout(timer);
    call?.abort();
  }

  function stop() {
    following.abort();
    hangUp();
  }

  function lose() {
    hangUp();
    listener.connection('lost');
    failures += 1;
    after(Math.min(failures * SECOND_MS, LONGEST_PAUSE_MS), connect);
  }

  /** Resolves at the stream's own end, if it brought anything. */
  async function readStream(signal) {
    const { stream, data } = await httpsCallable(functions, name).stream(input, { signal });
    // The SDK reports a failure twice: here and through the stream.
    data.catch(() => {});
    let isEmpty = true;
    for await (const chunk of stream) {
      if (signal.aborted) return;
      isEmpty = false;
      failures = 0;
      after(SILENCE_MS, lose);
      listener.chunk(chunk);
    }
    // The SDK reads an error page from a gateway as an empty stream.
    if (isEmpty) throw new Error('The stream was empty.');
  }

  function fail(error) {
    if (error.details?.reason !== LINK_INVALID) return lose();
    stop();
    return listener.connection('invalid');
  }

  function connect() {
    hangUp();
    if (document.hidden) {
      listener.connection('connecting');
      return;
    }
    call = new AbortController();
    const { signal } = call;
    after(SILENCE_MS, lose);
    readStream(signal).then(
      () => signal.aborted || connect(),
      (error) => signal.aborted || fail(error),
    );
  }

  const whileFollowing = { signal: following.signal };
  document.addEventListener('visibilitychange', connect, whileFollowing);
  window.addEventListener('online', connect, whileFollowing);
  window.addEventListener('offline', lose, whileFollowing);
  connect();
  return stop;
}
