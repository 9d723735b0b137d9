import { repeatsOf } from '@kerbtime/domain/plan';
import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../../../context/CompanyContext';
import { useDraftStore } from '../../../../context/DraftContext';
import { useServices } from '../../../../context/ServicesContext';
import { useToast } from '../../../../context/ToastContext';
import useAction from '../../../../hooks/useAction';
import useDrafts from '../../../../hooks/useDrafts';

/**
 * The action that repeats a plan and opens the first copy, unless some `failed`. A run cannot be
 * saved without guests, so such copies stay drafts.
 */
export default function useRepeat(plan, { withReturns, ...options }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const toast = useToast();
  const { runs, newId } = useServices();
  const { places, now } = useCompany();
  const { draftOf } = useDraftStore();
  const { saveDrafts } = useDrafts();
  const [failed, setFailed] = useState([]);

  async function startDrafts() {
    const roundTrip = withReturns ? await runs.loadRoundTrip({ runId: plan.id }) : [];
    const returns = roundTrip.filter(({ returnOf }) => returnOf === plan.id);
    const copies = repeatsOf(plan, { ...options, returns, places, newId, now: now() });
    copies.forEach((copy) => draftOf(copy.plan.id).editFrom(copy.plan, copy.edits));
    return copies.map((copy) => copy.plan.id);
  }

  const action = useAction(async () => {
    const runIds = await startDrafts();
    const failures = await saveDrafts(options.withGuests ? runIds : []);
    setFailed(failures);
    if (failures.length > 0) {
      if (!navigation.isFocused()) toast(t('common.saveUnfinished'));
      return;
    }
    toast(t('planner.repeat.done', { count: options.dates.length }));
    if (navigation.isFocused()) navigation.popTo('Planner', { runId: runIds[0] });
  });
  return { ...action, failed };
}
