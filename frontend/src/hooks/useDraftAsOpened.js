import { applyEdits } from '@kerbtime/domain/plan';
import { useState } from 'react';

/**
 * A `useDraft` for a form or a question, which goes on showing the run as it was on opening. So
 * what a colleague saves meanwhile neither closes it nor counts as seen by its edits.
 */
export default function useDraftAsOpened(draft) {
  const [plan, setPlan] = useState(draft.plan);
  function edit(...edits) {
    draft.editAsSeen(plan, edits);
    setPlan(applyEdits(plan, edits));
  }
  return { ...draft, plan, edit };
}
