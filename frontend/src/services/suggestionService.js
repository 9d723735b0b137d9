// Routing can take over a minute to measure the drives among 200 stops.
const PATIENT = { timeoutMs: 180_000 };

export const createSuggestionService = ({ call }) => ({
  suggest: (request) => call('suggestRun', request, PATIENT),
  planDay: (request) => call('planDay', request, PATIENT),
  bestOrder: (request) => call('bestOrder', request, PATIENT),
});
