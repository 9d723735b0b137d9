import {
  compareWithSaved,
  meetAtSameTime,
  reviewPlan,
  roundTripWarnings,
  saveRequest,
} from '@kerbtime/domain/plan';
import { refuseIfAny } from '@kerbtime/domain/shared';
import { isEqual } from 'es-toolkit';
import { useEffect, useEffectEvent, useState, useSyncExternalStore } from 'react';
import { useCompany } from '../../context/CompanyContext';
import { useServices } from '../../context/ServicesContext';
import useAction from '../../hooks/useAction';

/** Refusals that mean a driver's tap reached the server first. */
const TAP_REASONS = [
  'plans.runDone',
  'plans.legClosed',
  'plans.legHasPeople',
  'plans.stopVisited',
  'plans.guestOnBoard',
  'plans.guestNoShow',
];

const NO_FINDINGS = {
  isOvertaken: false,
  theirChanges: [],
  conflicts: [],
  dropped: [],
  warnings: [],
  toldChanges: [],
  keepTold: [],
  clashes: [],
};

const needsAttention = ({ isOvertaken, problems, dropped, warnings, toldChanges }) =>
  isOvertaken || [problems, dropped, warnings, toldChanges].some((list) => list.length > 0);

/** What a dispatcher agrees to by confirming a review. */
const gistOf = ({ plan, problems, warnings }) => ({
  version: plan.version,
  times: plan.stops.map((stop) => stop.pickupTime),
  findings: [...problems, ...warnings],
});

/** Calls `onLanded` with the saved plan once that holds the save with this id, if one is given. */
function useLanding(draft, saveId, onLanded) {
  const { saved } = useSyncExternalStore(draft.subscribe, draft.get);
  const hasLanded = saved?.saveIds.includes(saveId);
  const land = useEffectEvent(() => onLanded(saved));
  useEffect(() => {
    if (hasLanded) land();
  }, [hasLanded]);
}

/**
 * Saves a draft in three steps: it computes the times, reviews the plan, and saves exactly what was
 * reviewed. A `review` that needs the dispatcher's attention waits for `confirm`, in a
 * SaveReviewSheet. With `allOrNothing`, one edit that no longer applies blocks the whole save.
 * So do any `ownProblems(plan)` that the screen has.
 */
export default function useSaveFlow(
  draft,
  { onSaved, onFailed, allOrNothing = false, ownProblems = () => [] },
) {
  const { vehicles, drivers, now } = useCompany();
  const { runs } = useServices();
  const [review, setReview] = useState(null);
  // Every press goes through this one action, so none starts while another is under way.
  const { run, busy, error } = useAction((work) => work(), { onFailed });
  // A save can arrive and its reply be lost.
  const [sentId, setSentId] = useState(null);
  useLanding(draft, error && sentId, (saved) => run(() => finish(saved)));

  function finish(saved) {
    setSentId(null);
    setReview(null);
    onSaved?.(saved);
  }

  function reviewOf(view, missedTap) {
    const { plan, saved, dropped, roundTrip } = view;
    if (allOrNothing && dropped.length > 0) return { ...view, ...NO_FINDINGS, problems: dropped };

    const compared = compareWithSaved(view);
    const isOvertaken = missedTap || compared.isOvertaken;
    const reviewed = reviewPlan(plan, { vehicles, drivers, saved, now: now() });
    const problems = reviewed.problems.length > 0 ? reviewed.problems : ownProblems(plan);
    const warnings = [...roundTripWarnings(plan, roundTrip), ...reviewed.warnings];
    return { ...view, ...compared, ...reviewed, problems, warnings, isOvertaken, clashes: [] };
  }

  /** A run's pickup and returns matter to its review only if it moves. */
  async function roundTripIfMoved() {
    const { plan, saved } = draft.get();
    return saved && !meetAtSameTime(plan, saved) ? runs.loadRoundTrip({ runId: plan.id }) : [];
  }

  async function reviewAndSave({ alwaysAsk = false, missedTap = false } = {}) {
    const [roundTrip] = await Promise.all([roundTripIfMoved(), draft.computeWhatChanged()]);
    const view = { ...draft.get(), roundTrip };
    // The dispatcher left the screen while the times were being computed.
    if (!view.plan) return;
    // Nothing changed, or an earlier save got through though its reply did not.
    if (view.saved && view.steps.length === 0 && ownProblems(view.plan).length === 0) {
      finish(view.saved);
      return;
    }

    const reviewed = reviewOf(view, missedTap);
    if (alwaysAsk || needsAttention(reviewed)) setReview(reviewed);
    else await saveReviewed(reviewed);
  }

  /** A plan that the server refuses as out of date is brought up to date, and reviewed again. */
  async function saveReviewed(reviewed) {
    setSentId(saveRequest(reviewed).saveId);
    try {
      finish(await draft.save(reviewed));
    } catch (failure) {
      if (failure.reason === 'plans.clash') {
        setReview({ ...reviewed, clashes: failure.params.clashes });
        return;
      }
      if (failure.reason === 'plans.timesExpired') {
        await saveRetimed(reviewed, failure.params.legIds);
        return;
      }
      const missedTap = TAP_REASONS.includes(failure.reason);
      if (failure.reason === 'plans.timesOutdated') await draft.computeAll();
      else if (failure.reason === 'plans.runChanged' || missedTap) await draft.reload();
      else throw failure;
      await reviewAndSave({ alwaysAsk: true, missedTap });
    }
  }

  /** Times that have expired are worked out again, and shown again if they come out otherwise. */
  async function saveRetimed(reviewed, legIds) {
    draft.retimeLegs(legIds);
    await draft.computeWhatChanged();
    if (!draft.get().plan) return;
    const retimed = {
      ...reviewOf({ ...draft.get(), roundTrip: reviewed.roundTrip }, false),
      isRetimed: true,
    };
    if (isEqual(gistOf(retimed), gistOf(reviewed))) {
      await saveReviewed({ ...retimed, clashes: reviewed.clashes });
    } else setReview(retimed);
  }

  /** Saves `edits` in place of whatever the draft held. */
  async function saveOnly(edits, { alwaysAsk }) {
    draft.discard();
    refuseIfAny(draft.edit(...edits));
    await reviewAndSave({ alwaysAsk });
  }

  /** Makes a `change` to the draft under review, and shows the result. */
  async function reviewAfter(change) {
    change();
    await reviewAndSave({ alwaysAsk: true });
  }

  function keepTheirs(conflicts) {
    return allOrNothing ? setReview(null) : reviewAfter(() => draft.keepTheirs(conflicts));
  }

  return {
    review,
    busy,
    error,
    save: () => run(() => reviewAndSave()),
    saveOnly: (edits, options) => run(() => saveOnly(edits, options)),
    amend: (edits) => run(() => reviewAfter(() => draft.edit(...edits))),
    keepMine: (conflicts) => run(() => reviewAfter(() => draft.keepMine(conflicts))),
    keepTheirs: (conflicts) => run(() => keepTheirs(conflicts)),
    reviewAgain: () => run(() => reviewAndSave({ alwaysAsk: true })),
    confirm: () => run(() => saveReviewed(review)),
    close: () => run(() => setReview(null)),
  };
}
