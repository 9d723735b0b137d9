import { useSyncExternalStore } from 'react';
import { useCompany } from '../context/CompanyContext';
import { useDraftStore } from '../context/DraftContext';

/**
 * A summary of each draft on this phone; `startDraft(details)`, which gives a run id; and
 * `saveDrafts(runIds)`, which gives those that failed.
 */
export default function useDrafts() {
  const { company, vehicles, drivers, now } = useCompany();
  const { summaries, start, saveAll } = useDraftStore();
  return {
    drafts: useSyncExternalStore(summaries.subscribe, summaries.get),
    saveDrafts: (runIds) => saveAll(runIds, { vehicles, drivers, now: now() }),
    startDraft: (details) =>
      start({
        ...details,
        lang: company.defaultLang,
        timezone: company.timezone,
        utcOffsetMin: company.utcOffsetMin,
      }),
  };
}
