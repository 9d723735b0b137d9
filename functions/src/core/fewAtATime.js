import pLimit from 'p-limit';

const AT_ONCE = 4;

/**
 * Like `Promise.all(items.map(work))`, but the rest wait their turn. So a request's time-out starts
 * only when it is sent, and one large job does not crowd a server's other callers out.
 */
export const fewAtATime = (items, work) => pLimit(AT_ONCE).map(items, work);
