export { bestOrder } from './bestOrder.js';
export { planDay } from './planDay.js';
export { suggestRun } from './suggestRun.js';
