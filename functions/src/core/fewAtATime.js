import pLimit from 'p-limit';

const AT_ONCE = 4;

/**
 * Works like `Promise.all(items.map(work))`, but runs only a few at a time. So a request's time-out
 * starts only when it is sent, and one large job does not crowd a server's other callers out.
 */
export const fewAtATime = (items, work) => pLimit(AT_ONCE).map(items, work);
