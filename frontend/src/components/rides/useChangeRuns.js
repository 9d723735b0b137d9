import { refuseIfAny } from '@kerbtime/domain/shared';
import { useDraftStore } from '../../context/DraftContext';
import useDrafts from '../../hooks/useDrafts';

/**
 * Gives a function that makes `editsFor(plan)` to each of some saved plans and saves them. It gives
 * the plans that are left as drafts: those that failed, need a review, or had unsaved edits already.
 */
export default function useChangeRuns() {
  const { draftOf } = useDraftStore();
  const { saveDrafts } = useDrafts();
  const isEdited = ({ id }) => draftOf(id).get().steps.length > 0;
  const draftedPlan = ({ id }) => draftOf(id).get().plan;

  return async (plans, editsFor) => {
    // A draft that no screen shows may hold an older plan, or none.
    for (const plan of plans.filter(isEdited)) draftOf(plan.id).rebase(plan);
    const untouched = plans.filter((plan) => !isEdited(plan));
    for (const plan of plans) {
      const seen = draftedPlan(plan) ?? plan;
      refuseIfAny(draftOf(plan.id).editFrom(seen, editsFor(seen)));
    }
    await saveDrafts(untouched.map(({ id }) => id));
    return plans.filter(isEdited).map(draftedPlan);
  };
}
