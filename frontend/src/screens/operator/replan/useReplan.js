import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import useSaveFlow from '../../../components/plans/useSaveFlow';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';
import { createDraft } from '../../../drafts/createDraft';
import useAction from '../../../hooks/useAction';
import useDraftView from '../../../hooks/useDraftView';
import useLeaveWhen from '../../../hooks/useLeaveWhen';

/**
 * One change to a saved run, which a ReplanPage shows. The change has a draft of its own, so that
 * whatever is unsaved in the planner is neither saved with it nor lost.
 *
 * `submit({ edits, summary, guestId, confirmed })` saves the edits after a review, which shows the
 * summary and that guest's new pickup. A `confirmed` change skips a review that has nothing to add.
 */
export default function useReplan(runId, { onDone } = {}) {
  const { t } = useTranslation();
  const services = useServices();
  const toast = useToast();
  const companyId = useCompany().company.id;
  const draft = useMemo(
    () => createDraft({ services, companyId, runId }),
    [services, companyId, runId],
  );
  const { saved, loading, error, retry } = useDraftView(draft);
  const [description, setDescription] = useState(null);
  const [isSaved, setSaved] = useState(false);
  useLeaveWhen(isSaved);

  function onSaved() {
    toast(t('replan.saved'));
    setSaved(true);
    onDone?.();
  }
  const flow = useSaveFlow(draft, { onSaved, allOrNothing: true });

  // A second press while a change is being saved must not replace its description.
  const submitting = useAction(({ edits, confirmed = false, summary, guestId }) => {
    setDescription({ summary, guestId });
    return flow.saveOnly(edits, { alwaysAsk: !confirmed });
  });

  return {
    plan: saved,
    live: { data: saved, loading, error, retry },
    flow,
    isSaved,
    description,
    submit: submitting.run,
  };
}
