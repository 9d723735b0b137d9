import { isWorkTap, legWithTaps } from '@kerbtime/domain/driving';
import { indexById } from '@kerbtime/domain/shared';

// What the server said of taps that have left the queue. An `applied` one is kept until the leg
// shows it, as the reply can outrun the listener, and a `refused` one until the driver has read it.

export const NO_ANSWERS = { applied: [], refused: [] };

const isAheadOf = (legs, { tap, revision }) =>
  legs.some((leg) => leg.id === tap.legId && leg.revision < revision);

/** Adds the `results` of a batch of queue `entries`. */
export function withResults(answers, { entries, results, legs }) {
  const resultsById = indexById(results);
  const isOther = ({ tap }) => !resultsById.has(tap.id);
  const applied = answers.applied.filter(isOther);
  const refused = answers.refused.filter(isOther);

  for (const { tap, subject } of entries) {
    const { outcome, reason, revision } = resultsById.get(tap.id);
    if (outcome === 'applied') applied.push({ tap, revision });
    else if (isWorkTap(tap)) refused.push({ tap, subject, reason });
  }
  return { applied: applied.filter((answer) => isAheadOf(legs, answer)), refused };
}

/** The server's legs, with each tap that they do not show yet. */
export function legsAsTapped(legs, answers, entries) {
  const answered = new Set([...answers.applied, ...answers.refused].map(({ tap }) => tap.id));
  const taps = [
    ...answers.applied.filter((answer) => isAheadOf(legs, answer)),
    ...entries.filter(({ tap }) => !answered.has(tap.id)),
  ].map(({ tap }) => tap);
  return legs.map((leg) => legWithTaps(leg, taps));
}
