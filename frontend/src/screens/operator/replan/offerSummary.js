/** Says which vehicle an offer sends for these guests. */
export function offerSummary(t, { direction }, { vehicle }, guests) {
  const words = { context: direction, names: guests.map((guest) => guest.name).join(', ') };
  if (!vehicle) return t('replan.offers.summaryUnsplit', words);
  return t('replan.offers.summary', { ...words, plate: vehicle.plate });
}
