// The solver, which runs on the server. The phone's half is in proposal/.

export { divideOversized, seatsOfParties } from './divide.js';
export { freeVehicles, inOrderOfChoice } from './fleet.js';
export { quickestOrder } from './order.js';
export { suggestDay } from './suggestDay.js';
export { suggestPlan } from './suggestPlan.js';
export { whyUnplaced } from './whyUnplaced.js';
