export { dayProposalOf } from './dayProposal.js';
export { acceptanceEdits, proposalOf } from './proposal.js';
export {
  bestOrderRequest,
  dayRequest,
  plansToPlan,
  suggestionObstacle,
  suggestionRequest,
} from './requests.js';
export { bestOrderSchema, planDaySchema, RIDE_LIMIT_RANGE, suggestRunSchema } from './schemas.js';
