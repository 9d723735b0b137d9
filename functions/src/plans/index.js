export { computeRun } from './computeRun.js';
export { timeEmptyDrives } from './emptyDrives.js';
export { loadRun } from './loadRun.js';
export { saveRun } from './saveRun.js';
export { weighDetours } from './weighDetours.js';
