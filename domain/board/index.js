export { attentionList } from './attention.js';
export { BOARD_STATES, boardFigures, boardLegs, narrowLegs } from './filters.js';
export { reportFileName } from './reports/fileName.js';
export { manifestHtml } from './reports/manifest.js';
export { noShowSummary } from './reports/noShow.js';
export {
  exportDaysProblem,
  pickupOutcome,
  pickupsCsv,
  pickupsToExport,
} from './reports/pickups.js';
export { legTimeline } from './reports/timeline.js';
export { pickupsOf, planAsLeg, searchGuests } from './search.js';
