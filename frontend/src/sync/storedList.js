import { callQueue } from '../utils/callQueue.js';
import { observable } from '../utils/observable.js';

/**
 * A first-in, first-out list in a user's `store`. It is kept in pages, so that a change is one
 * small write however long the list is. Past `maxPages`, the oldest page goes.
 *
 * `pages` holds `{ number, items, isSaved }` and changes only after the write, so what it shows
 * survives a kill. A page that cannot be written lives on in memory, with `isSaved` false.
 */
export function storedList({ store, name, pageSize, maxPages = Infinity }) {
  const prefix = `${name}/`;
  const pages = observable([]);
  const inOrder = callQueue();
  let isLoaded = false;

  async function readPages() {
    const numbers = (await store.names())
      .filter((key) => key.startsWith(prefix))
      .map((key) => Number(key.slice(prefix.length)))
      .sort((a, b) => a - b);
    const stored = [];
    // One at a time, so that another list's write never waits behind all of them.
    for (const number of numbers) {
      stored.push({ number, items: await store.read(prefix + number), isSaved: true });
    }
    pages.set(stored.filter((page) => page.items));
    isLoaded = true;
  }

  /** Runs changes one after another, and none before the stored pages are read. */
  const enqueue = (change) =>
    inOrder(async () => {
      if (!isLoaded) await readPages();
      await change();
    });

  const otherPages = (number) => pages.get().filter((page) => page.number !== number);

  async function savePage(number, items) {
    const isSaved = await store.write(prefix + number, items).then(
      () => true,
      () => false,
    );
    const all = [...otherPages(number), { number, items, isSaved }];
    pages.set(all.sort((a, b) => a.number - b.number));
  }

  async function dropPage(number) {
    // A page that stays behind is sent again after a restart, which is harmless.
    await store.remove(prefix + number).catch(() => {});
    pages.set(otherPages(number));
  }

  async function append(items) {
    const last = pages.get().at(-1) ?? { number: 0, items: [] };
    const fits = last.items.length + items.length <= pageSize;
    if (fits) await savePage(last.number, [...last.items, ...items]);
    else await savePage(last.number + 1, items);
    if (pages.get().length > maxPages) await dropPage(pages.get()[0].number);
  }

  async function removeOldest(items) {
    const [first] = pages.get();
    if (!first) return;
    const left = first.items.filter((item) => !items.includes(item));
    await (left.length > 0 ? savePage(first.number, left) : dropPage(first.number));
  }

  return {
    pages,
    load: () => enqueue(() => {}),
    append: (items) => enqueue(() => append(items)),
    oldest: () => pages.get()[0]?.items.slice(0, pageSize) ?? [],
    /** Removes the items that `oldest` gave. */
    removeOldest: (items) => enqueue(() => removeOldest(items)),
  };
}
