import { refusal } from '@kerbtime/domain/shared';

/** A party of 20 can all open their link twice, and take only a sixth of an instance. */
const MOST_PAGES_PER_LINK = 40;

const pagesByToken = new Map();

function countPages(token, change) {
  const pages = (pagesByToken.get(token) ?? 0) + change;
  if (pages === 0) pagesByToken.delete(token);
  else pagesByToken.set(token, pages);
  return pages;
}

/** Runs `serve` as one of the pages that a link has open on this instance, if there is room. */
export async function asOpenPage(token, serve) {
  try {
    if (countPages(token, 1) > MOST_PAGES_PER_LINK) {
      throw refusal('common.tooManyTries', { minutes: 2 });
    }
    return await serve();
  } finally {
    countPages(token, -1);
  }
}
