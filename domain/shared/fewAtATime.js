const AT_ONCE = 4;

/**
 * Like `Promise.all(items.map(work))`, but the rest wait their turn. So a request's time-out starts
 * only when it is sent, and one large job does not crowd a server's other callers out.
 */
export async function fewAtATime(items, work) {
  const results = [];
  const waiting = items.entries();
  async function takeTurns() {
    for (const [index, item] of waiting) results[index] = await work(item);
  }
  await Promise.all(Array.from({ length: AT_ONCE }, takeTurns));
  return results;
}
