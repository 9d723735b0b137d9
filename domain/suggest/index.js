// The solver, which runs on the server. The phone's half is in proposal/.

export { checkPlan } from './checkPlan.js';
export { fixedLegsAround, inOrderOfChoice, isAwaitedReturn } from './fleet.js';
export { quickestOrder } from './order.js';
export { suggestDay } from './suggestDay.js';
