import { SECOND_MS } from '@kerbtime/domain/shared';
import { followSource } from './sharedListeners.js';

// One vehicle's reports are further apart than this gap, so it only holds back a whole fleet's.
const MOVEMENT_GAP_MS = 2 * SECOND_MS;

/**
 * Throwing this error abandons a view whose data has not all arrived. The view is built again when
 * more does. There is one instance because a large view throws it thousands of times as it loads.
 */
export const STILL_LOADING = new Error('The view is still loading.');

/**
 * Calls each function and gives their results, much as `Promise.all` does. A function that is still
 * loading does not hold up the next, so all their sources load at the same time.
 */
export function readTogether(readers) {
  const results = [];
  for (const reader of readers) {
    try {
      results.push(reader());
    } catch (error) {
      if (error !== STILL_LOADING) throw error;
    }
  }
  if (results.length < readers.length) throw STILL_LOADING;
  return results;
}

/**
 * Keeps a view up to date. `build(read, now)` makes the view, and `read(source)` gives it the data
 * of a document or a query, or throws STILL_LOADING. The view is built again whenever a source that
 * it read changes. Each view goes to `onView`, and any other error to `onError`.
 */
export function watchView(build, { onView, onError }) {
  const subscriptions = new Map();
  const keysRead = new Set();
  let isLoading = true;
  let movementShownAt = -Infinity;
  let movementTimer;

  function refresh() {
    keysRead.clear();
    try {
      const view = build(read, Date.now());
      isLoading = false;
      releaseUnreadSources();
      onView(view);
    } catch (error) {
      if (error === STILL_LOADING) isLoading = true;
      else onError(error);
    }
  }

  /** Shows vehicles' moves once in MOVEMENT_GAP_MS at most, but never delays a view that is loading. */
  function refreshAfterMovement() {
    clearTimeout(movementTimer);
    const waitMs = movementShownAt + MOVEMENT_GAP_MS - Date.now();
    if (isLoading) {
      refresh();
    } else if (waitMs > 0) {
      movementTimer = setTimeout(refreshAfterMovement, waitMs);
    } else {
      movementShownAt = Date.now();
      refresh();
    }
  }

  function read(source) {
    keysRead.add(source.key);
    if (!subscriptions.has(source.key)) {
      const onChange = source.isMovement ? refreshAfterMovement : refresh;
      subscriptions.set(source.key, followSource(source, { onChange, onError }));
    }
    const subscription = subscriptions.get(source.key);
    if (!subscription.hasLoaded()) throw STILL_LOADING;
    return subscription.data();
  }

  /** Stops listening to what the view no longer reads, such as the leg that a guest has left. */
  function releaseUnreadSources() {
    for (const [key, subscription] of subscriptions) {
      if (keysRead.has(key)) continue;
      subscription.release();
      subscriptions.delete(key);
    }
  }

  function stop() {
    clearTimeout(movementTimer);
    subscriptions.forEach((subscription) => subscription.release());
    subscriptions.clear();
  }

  return { refresh, stop };
}
