import { createContext, useContext, useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';
import BarePage from '../components/shell/BarePage';
import { openDraftStore } from '../drafts/draftStore';
import { useCompany } from './CompanyContext';
import { useServices } from './ServicesContext';
import { useCurrentUser } from './CurrentUserContext';
import { useToast } from './ToastContext';

const DraftContext = createContext(null);

/** Holds the dispatcher's unsaved plans, so that every screen edits the same one. */
export function DraftProvider({ children }) {
  const { t } = useTranslation();
  const services = useServices();
  const toast = useToast();
  const { store } = useCurrentUser();
  const { company, today } = useCompany();
  const [draftStore, setDraftStore] = useState(null);
  const warn = useEffectEvent((words) => toast(t(words)));
  // A new day must not read the drafts again while screens are editing them.
  const dayOfOpening = useEffectEvent(() => today);
  const companyId = company.id;

  useEffect(() => {
    const onKeepFailed = () => warn('plans.draftNotKept');
    function show(opened) {
      if (opened.isIncomplete) warn('plans.draftsUnread');
      setDraftStore(opened);
    }
    openDraftStore({ services, store, companyId, today: dayOfOpening(), onKeepFailed }).then(show);
  }, [services, store, companyId]);

  if (!draftStore) return <BarePage />;
  return <DraftContext value={draftStore}>{children}</DraftContext>;
}

export const useDraftStore = () => useContext(DraftContext);
