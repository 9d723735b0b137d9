import { applyEdits, returnMove } from '@kerbtime/domain/plan';
import { refusal } from '@kerbtime/domain/shared';
import { useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';
import { saveTogether, separateDrafts } from '../../../drafts/saveDrafts';
import useAction from '../../../hooks/useAction';

/**
 * The action that moves a ride to another return. It takes that return's `plan`, with the `edits`
 * that make it if it is new.
 */
export default function useReturnMove(ride) {
  const { t } = useTranslation();
  const toast = useToast();
  const services = useServices();
  const { company, vehicles, drivers, now } = useCompany();
  const lastTry = useRef(null);

  function draftsFor({ plan, edits }) {
    const [leaving, joining] = returnMove(ride, applyEdits(plan, edits), vehicles);
    const changes = [leaving, { plan, edits: [...edits, ...joining.edits] }];
    return separateDrafts(changes, { services, companyId: company.id });
  }

  async function move(choice) {
    // A second try sends the same drafts, so that a save whose reply was lost is recognised.
    if (lastTry.current?.choice !== choice) lastTry.current = { choice, drafts: draftsFor(choice) };
    const context = { runs: services.runs, company: { vehicles, drivers, now: now() } };
    try {
      await saveTogether(lastTry.current.drafts, context);
    } catch (failure) {
      // The planner does not have these drafts, so they cannot be reviewed there.
      throw failure.reason === 'plans.needsReview' ? refusal('returns.notMoved') : failure;
    }
  }

  return useAction(move, { onDone: () => toast(t('replan.saved')) });
}
