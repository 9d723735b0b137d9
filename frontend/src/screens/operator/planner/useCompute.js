import { useState } from 'react';
import useAction from '../../../hooks/useAction';

/** The Compute button's action. Its error is hidden once the plan has changed. */
export default function useCompute(draft) {
  const [triedPlan, setTriedPlan] = useState(null);
  const action = useAction(() => {
    setTriedPlan(draft.plan);
    return draft.computeAll();
  });
  return { ...action, error: triedPlan === draft.plan ? action.error : null };
}
