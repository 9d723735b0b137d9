import { useSyncExternalStore } from 'react';
import { useCompany } from '../context/CompanyContext';
import { useDraftStore } from '../context/DraftContext';

/** A summary of each draft on this phone, and `startDraft(details)`, which gives a run id. */
export default function useDrafts() {
  const { company } = useCompany();
  const { summaries, start } = useDraftStore();
  return {
    drafts: useSyncExternalStore(summaries.subscribe, summaries.get),
    startDraft: (details) =>
      start({
        ...details,
        lang: company.defaultLang,
        timezone: company.timezone,
        utcOffsetMin: company.utcOffsetMin,
      }),
  };
}
