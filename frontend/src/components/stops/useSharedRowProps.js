import { isSplit, stepEdit } from '@kerbtime/domain/plan';
import { useNavigation } from '@react-navigation/native';
import { useMemo } from 'react';
import { useDraftStore } from '../../context/DraftContext';

/** The props that every OrderRow has. They outlast edits, so only a changed stop is drawn again. */
export default function useSharedRowProps({ plan, edit }) {
  const { id: runId, date, timezone, utcOffsetMin } = plan;
  const navigation = useNavigation();
  const latest = useDraftStore().draftOf(runId);
  const isRunSplit = isSplit(plan);

  return useMemo(
    () => ({
      run: { date, timezone, utcOffsetMin },
      isSplit: isRunSplit,
      onOpen: (stopId) => navigation.navigate('PlanStop', { runId, stopId }),
      onStep(stop, step) {
        const move = stepEdit(latest.get().plan, stop, step);
        if (move) edit(move);
      },
    }),
    [runId, date, timezone, utcOffsetMin, isRunSplit, navigation, latest, edit],
  );
}
