import { SECOND_MS } from '@kerbtime/domain/shared';
import { followSource } from './sharedListeners.js';

// One vehicle's reports are further apart than this, so it only holds back a whole fleet's.
const MOVEMENT_GAP_MS = 2 * SECOND_MS;

/**
 * Runs `build(read, now)` again whenever a source that it read changes, and gives `listener` each
 * view, or the error that it throws. Both `read(source)` and `build` give undefined while they
 * wait for data. So a guest who moves to another vehicle takes the listeners along.
 */
export function watchView(build, listener) {
  const followed = new Map();
  let isLoading = true;
  let movedAt = -Infinity;
  let heldMovement;

  function showMovement() {
    clearTimeout(heldMovement);
    const waitMs = movedAt + MOVEMENT_GAP_MS - Date.now();
    if (isLoading) {
      refresh();
    } else if (waitMs > 0) {
      heldMovement = setTimeout(showMovement, waitMs);
    } else {
      movedAt = Date.now();
      refresh();
    }
  }

  function follow(source) {
    const changed = source.isMovement ? showMovement : refresh;
    followed.set(source.key, followSource(source, { changed, error: listener.error }));
  }

  function keepOnly(keys) {
    for (const [key, source] of followed) {
      if (keys.has(key)) continue;
      source.release();
      followed.delete(key);
    }
  }

  function refresh() {
    const needed = new Set();
    function read(source) {
      needed.add(source.key);
      if (!followed.has(source.key)) follow(source);
      return followed.get(source.key).read();
    }

    try {
      const view = build(read, Date.now());
      isLoading = view === undefined;
      if (isLoading) return;
      keepOnly(needed);
      listener.next(view);
    } catch (error) {
      listener.error(error);
    }
  }

  function stop() {
    clearTimeout(heldMovement);
    keepOnly(new Set());
  }

  return { refresh, stop };
}
