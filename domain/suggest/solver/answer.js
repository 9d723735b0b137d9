// The search's legs and stops as the indexes that `suggestDay` answers with.

function describeLeg({ run, vehicle, stops }) {
  const inOrder = run.startsAtMeeting ? stops.toReversed() : stops;
  const numbersOf = ({ parties }) => parties.map((party) => party.number).sort((a, b) => a - b);
  return { run: run.index, vehicle: vehicle.index, stops: inOrder.map(numbersOf) };
}

export const legsOf = (days) =>
  days
    .flat()
    .filter((leg) => leg.run)
    .map(describeLeg);

export const partiesAt = ({ run, parties }) =>
  parties.map((party) => ({ run: run.index, party: party.number }));
