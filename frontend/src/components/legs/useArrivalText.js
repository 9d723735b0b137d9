import { reachedAt, visitsOf } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import useFormat from '../../hooks/useFormat';

/** Gives a function that says when a leg's vehicle reached a visit, or will; else null. */
export default function useArrivalText(leg, { etas, etaSource } = {}) {
  const { t } = useTranslation();
  const format = useFormat();

  return function arrivalText(visit) {
    const { id } = visit;
    const arrivedAt = reachedAt(leg, visit);
    // A spare has an ETA for the visit where the vehicle that it replaces stands.
    if (arrivedAt && !etas?.[id]) {
      return t('board.arrived', { time: format.runTime(arrivedAt, leg) });
    }
    if (leg.finishedAt && id === visitsOf(leg).at(-1).id) {
      return t('board.finished', { time: format.runTime(leg.finishedAt, leg) });
    }
    if (!etas?.[id]) return null;
    const time = format.time(etas[id], leg);
    return t(etaSource === 'routing' ? 'board.eta' : 'board.roughEta', { time });
  };
}
