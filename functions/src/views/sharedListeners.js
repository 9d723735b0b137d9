import { db } from '../core/firebase.js';
import { recordOf, recordsOf } from '../core/records.js';

// A source is a document or a query. However many pages follow one, this process listens to it
// once, so a vehicle's move is one read and not one for each of its guests.

const following = (key, target, parse) => ({
  key,
  listen: (onData, onError) => target().onSnapshot((snapshot) => onData(parse(snapshot)), onError),
});

export const documentAt = (path) => following(path, () => db.doc(path), recordOf);

export const positionOf = (leg) => ({ ...documentAt(`positions/${leg.id}`), isMovement: true });

/** Gives when a document was last written, or undefined if there is none. */
export const lastWriteTo = (ref) =>
  following(
    `${ref.path} written`,
    () => ref,
    ({ updateTime }) => updateTime,
  );

const narrowed = (collection, fields) =>
  Object.entries(fields).reduce(
    (query, [field, value]) => query.where(field, '==', value),
    collection,
  );

const queryGuests = (fields) => narrowed(db.collectionGroup('guests'), fields);

export const recordsWith = (name, fields) =>
  following(JSON.stringify([name, fields]), () => narrowed(db.collection(name), fields), recordsOf);

export const guestsWith = (fields) =>
  following(JSON.stringify(['guests', fields]), () => queryGuests(fields), recordsOf);

/** Gives the snapshot of the guests who hold a token. It is read once for each `round`. */
export const holdersOf = (trackToken, round) => ({
  key: JSON.stringify(['holders', trackToken, round]),
  listen(onData, onError) {
    queryGuests({ trackToken }).select('companyId').get().then(onData, onError);
    return () => {};
  },
});

const listeners = new Map();

function listenTo({ key, listen }) {
  const followers = new Set();
  const listener = { followers, hasLoaded: false };

  function forget() {
    if (listeners.get(key) === listener) listeners.delete(key);
  }
  const unsubscribe = listen(
    (data) => {
      listener.data = data;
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
