import { visitsLeft } from '@kerbtime/domain/route';
import { useCallback, useMemo } from 'react';
import { useCurrentUser } from '../../../../context/CurrentUserContext';
import useStored from '../../../../hooks/useStored';

/** The places still to drive to. The driver may choose the first, until dispatch re-plans. */
export default function useTargets(leg) {
  const [choice, keep] = useStored(useCurrentUser().store, 'shift/kept/chosenStop');
  const { version } = leg;
  const chosenId = choice?.version === version ? choice.stopId : null;
  const targets = useMemo(() => visitsLeft(leg, chosenId), [leg, chosenId]);
  const chooseStop = useCallback((stopId) => keep({ stopId, version }), [keep, version]);
  return { targets, isChosen: targets[0].id === chosenId, chooseStop };
}
