const NOW = { seconds: 6, leastMetres: 40 };
const SOON = { seconds: 30, leastMetres: 300 };

const reachOf = ({ seconds, leastMetres }, speed) => Math.max(leastMetres, seconds * (speed ?? 0));

/** Whether a turn is to be spoken as coming 'soon', or 'now'; else null. */
export function turnCue(metresToTurn, speed) {
  const nowWithin = reachOf(NOW, speed);
  if (metresToTurn <= nowWithin) return 'now';
  const hasTimeToSayIt = metresToTurn >= 2 * nowWithin;
  return hasTimeToSayIt && metresToTurn <= reachOf(SOON, speed) ? 'soon' : null;
}

const toNearest = (step, value) => Math.round(value / step) * step;

/** A distance as a road sign gives it: `{ amount, unit }`, in 'metres' or 'kilometres'. */
export function signDistance(metres) {
  const rounded = toNearest(metres < 300 ? 10 : 50, metres);
  if (rounded < 1000) return { amount: rounded, unit: 'metres' };
  return { amount: toNearest(metres < 10_000 ? 100 : 1000, metres) / 1000, unit: 'kilometres' };
}
