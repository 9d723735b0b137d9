export { acceptanceEdits } from './acceptance.js';
export { proposalOf } from './proposal.js';
export { bestOrderRequest, suggestionObstacle, suggestionRequest } from './requests.js';
export { bestOrderSchema, RIDE_LIMIT_RANGE, suggestRunSchema } from './schemas.js';
