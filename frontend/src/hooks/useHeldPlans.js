import { indexById } from '@kerbtime/domain/shared';
import { useCallback, useState } from 'react';
import { useCompany } from '../context/CompanyContext';
import { useDraftStore } from '../context/DraftContext';
import { useServices } from '../context/ServicesContext';
import useAnswer from './useAnswer';
import useLive from './useLive';

/** A `useLive` result with every run of the `days`, `{ from, to }`, as its draft shows it. */
export default function useHeldPlans(days) {
  const { board } = useServices();
  const { draftOf, summaries } = useDraftStore();
  const [drafts] = useState(summaries.get);
  const runs = useLive(board.watchRunsOfDays, useCompany().company.id, days);

  const load = useCallback(
    async ({ saved, draftIds }) => {
      const plans = await board.loadPlans(saved);
      for (const plan of plans) draftOf(plan.id).rebase(plan);
      const edited = draftIds.flatMap((id) => draftOf(id).get().plan ?? []);
      return [...indexById([...plans, ...edited]).values()];
    },
    [board, draftOf],
  );
  const plans = useAnswer(load, {
    saved: (runs.data ?? []).map(({ id }) => ({ id })),
    draftIds: drafts.filter(({ date }) => date >= days.from).map(({ id }) => id),
  });
  return runs.data ? plans : runs;
}
