import { db } from '../core/firebase.js';
import { recordOf, recordsOf } from '../core/records.js';

// A source is a document or a query. However many pages follow one, this process listens to it
// once, so a vehicle's move is one read and not one for each of its guests.

export const documentAt = (path) => ({ key: path, target: () => db.doc(path), parse: recordOf });

export const positionOf = (leg) => ({ ...documentAt(`positions/${leg.id}`), isMovement: true });

function matching(key, collection, fields) {
  const narrow = (query, [field, value]) => query.where(field, '==', value);
  return {
    key: JSON.stringify([key, fields]),
    target: () => Object.entries(fields).reduce(narrow, collection),
    parse: recordsOf,
  };
}

export const recordsWith = (name, fields) => matching(name, db.collection(name), fields);

export const guestsWith = (fields) => matching('guests', db.collectionGroup('guests'), fields);

const listeners = new Map();

function listenTo({ key, target, parse }) {
  const followers = new Set();
  const listener = { followers, hasLoaded: false };

  function forget() {
    if (listeners.get(key) === listener) listeners.delete(key);
  }
  const unsubscribe = target().onSnapshot(
    (snapshot) => {
      listener.data = parse(snapshot);
      listener.hasLoaded = true;
      [...followers].forEach((follower) => follower.onChange());
    },
    (error) => {
      forget();
      [...followers].forEach((follower) => follower.onError(error));
    },
  );
  listener.close = () => {
    forget();
    unsubscribe();
  };

  listeners.set(key, listener);
  return listener;
}

/** Calls the follower's `onChange` and `onError` for a source, until `release` is called. */
export function followSource(source, follower) {
  const listener = listeners.get(source.key) ?? listenTo(source);
  listener.followers.add(follower);
  return {
    hasLoaded: () => listener.hasLoaded,
    data: () => listener.data,
    release() {
      listener.followers.delete(follower);
      if (listener.followers.size === 0) listener.close();
    },
  };
}
