import { refusal } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import useSaveFlow from '../../../components/plans/useSaveFlow';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';
import { createDraft } from '../../../drafts/createDraft';
import useDraftView from '../../../hooks/useDraftView';

/**
 * One change to a saved run, which a FixPage shows. It has a draft of its own, so that whatever
 * is unsaved in the planner is neither saved with it nor lost.
 */
export default function useQuickFix(runId) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const services = useServices();
  const toast = useToast();
  const companyId = useCompany().company.id;
  const draft = useMemo(
    () => createDraft({ services, companyId, runId }),
    [services, companyId, runId],
  );
  const { saved, loading, error, retry } = useDraftView(draft);
  const [proposal, setProposal] = useState(null);

  function onSaved() {
    toast(t('replan.saved'));
    if (navigation.isFocused()) navigation.goBack();
  }
  const flow = useSaveFlow(draft, { onSaved, allOrNothing: true });

  /**
   * Asks for a yes to `edits`, which `summary` puts in words. The review shows the new pickup of
   * `guestId`. Edits that are `confirmed` already are only held if there is more to know.
   */
  function propose({ edits, confirmed = false, ...described }) {
    function beforehand() {
      setProposal(described);
      draft.discard();
      const [refused] = draft.edit(...edits);
      if (refused) throw refusal(refused.reason, refused.params);
    }
    return flow.start({ ask: !confirmed, beforehand });
  }

  return { plan: saved, live: { data: saved, loading, error, retry }, flow, proposal, propose };
}
