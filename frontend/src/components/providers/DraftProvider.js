import { useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import { useCurrentUser } from '../../context/CurrentUserContext';
import { DraftContext } from '../../context/DraftContext';
import { useServices } from '../../context/ServicesContext';
import { useToast } from '../../context/ToastContext';
import { openDraftStore } from '../../drafts/draftStore';
import BarePage from '../shell/BarePage';

/** Holds the dispatcher's unsaved plans, so that every screen edits the same one. */
export default function DraftProvider({ children }) {
  const { t } = useTranslation();
  const services = useServices();
  const toast = useToast();
  const { store } = useCurrentUser();
  const { company, today } = useCompany();
  const [draftStore, setDraftStore] = useState(null);
  const warn = useEffectEvent((key) => toast(t(key)));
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
