import { collection, doc, getDocsFromCache, onSnapshot, query } from 'firebase/firestore';
import { asRefusal } from './failures';

const RESUBSCRIBE_MS = 5000;

const recordOf = (snapshot) => ({ ...snapshot.data(), id: snapshot.id });

/** A listener's error is final, so this reports it and listens again after a pause. */
function keepListening(target, newHandler, onError) {
  let stop;
  let timer;
  function listen() {
    stop = onSnapshot(target, { includeMetadataChanges: true }, newHandler(), (error) => {
      timer = setTimeout(listen, RESUBSCRIBE_MS);
      onError(asRefusal(error));
    });
  }
  listen();
  return () => {
    clearTimeout(timer);
    stop();
  };
}

// Both watchers pass on only what came from the server. With no connection the SDK answers from
// its empty cache, which would read as "there is nothing".

/** Calls `listener.next` with the record at `path`, or null. Returns a function that stops. */
export function watchRecord(db, path, listener) {
  const newHandler = () => (snapshot) => {
    listener.inSync?.(!snapshot.metadata.fromCache);
    if (!snapshot.metadata.fromCache) listener.next(snapshot.exists() ? recordOf(snapshot) : null);
  };
  return keepListening(doc(db, path), newHandler, listener.error);
}

/** As `watchRecord`, for a query. A record that did not change stays the same object. */
export function watchRecords(db, path, constraints, listener) {
  function newHandler() {
    const records = new Map();
    return (snapshot) => {
      for (const change of snapshot.docChanges()) {
        if (change.type === 'removed') records.delete(change.doc.id);
        else records.set(change.doc.id, recordOf(change.doc));
      }
      if (snapshot.metadata.fromCache) return;
      listener.next(snapshot.docs.map(({ id }) => records.get(id)));
    };
  }
  return keepListening(query(collection(db, path), ...constraints), newHandler, listener.error);
}

/** The records of a query that listeners have brought to the phone already. It asks no server. */
export async function cachedRecords(db, path, constraints) {
  const { docs } = await getDocsFromCache(query(collection(db, path), ...constraints));
  return docs.map(recordOf);
}
