import { chunk } from 'es-toolkit';
import { db } from '../core/firebase.js';

/** A function that erases a company's or a driver's records needs minutes for it. */
export const ERASING_OPTIONS = { timeoutSeconds: 540, memory: '512MiB' };

const BATCH_SIZE = 250;
const PAGE_SIZE = 5000;

function commit(docs, write) {
  const batch = db.batch();
  docs.forEach(({ ref }) => write(batch, ref));
  return batch.commit();
}

async function sweep(query, write) {
  let page;
  do {
    page = await query.select().limit(PAGE_SIZE).get();
    await Promise.all(chunk(page.docs, BATCH_SIZE).map((docs) => commit(docs, write)));
  } while (page.size === PAGE_SIZE);
}

export const deleteMatching = (query) => sweep(query, (batch, ref) => batch.delete(ref));

/** `fields` must take each document out of the query's results. */
export const updateMatching = (query, fields) =>
  sweep(query, (batch, ref) => batch.update(ref, fields));
