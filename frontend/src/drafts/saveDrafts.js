import { comesFrom, commitsOf, obstacleToUnseenSave, saveRequest } from '@kerbtime/domain/plan';
import { refusal, refuseIfAny } from '@kerbtime/domain/shared';
import { createDraft } from './createDraft';

/** Refusals that a newer plan or newer times can put right. */
const OUTDATED_REASONS = ['plans.runChanged', 'plans.timesOutdated', 'plans.timesExpired'];

const hasEdits = (draft) => draft.get().steps.length > 0;

async function saveAsTheyAre(drafts, { runs, company }) {
  await Promise.all(drafts.map((draft) => draft.computeWhatChanged()));
  const edited = drafts.filter(hasEdits);
  if (edited.length === 0) return;

  const views = edited.map((draft) => draft.get());
  refuseIfAny(views.flatMap((view) => obstacleToUnseenSave(view, company) ?? []));
  const plans = await runs.save({ saves: views.map(saveRequest) });
  edited.forEach((draft, index) => draft.rebase(plans[index]));
}

/** A draft may turn out to be saved already, by a try whose reply was lost. */
async function bringUpToDate(draft, { reason, params }) {
  if (reason === 'plans.timesOutdated') await draft.computeAll();
  else if (reason === 'plans.timesExpired') draft.retimeLegs(params.legIds);
  else {
    await draft.reload().catch((failure) => {
      const isNewRun = failure.reason === 'common.notFound';
      if (!isNewRun) throw failure;
    });
  }
}

/** Saves some drafts in one commit, or throws. See `saveDrafts` for the `context`. */
export async function saveTogether(drafts, context) {
  try {
    await saveAsTheyAre(drafts, context);
  } catch (failure) {
    if (!OUTDATED_REASONS.includes(failure.reason)) throw failure;
    await Promise.all(drafts.map((draft) => bringUpToDate(draft, failure)));
    await saveAsTheyAre(drafts, context);
  }
}

/**
 * Computes and saves several runs' drafts. Gives a `{ plan, error }` for each run that failed, which
 * keeps its draft. `context` has the `runs` service, and the `company`'s `vehicles`, `drivers` and
 * time `now`.
 */
export async function saveDrafts(drafts, context) {
  // A draft whose times cannot be had now is tried again with its commit, and fails there.
  await Promise.allSettled(drafts.filter(hasEdits).map((draft) => draft.computeWhatChanged()));
  const changes = drafts.filter(hasEdits).map((draft) => ({ ...draft.get(), draft }));
  const failed = [];

  for (const commit of commitsOf(changes)) {
    try {
      // On a connection that has stalled, each further try would wait out its own time-out.
      const unanswered = failed.find(({ error }) => error.reason === 'common.unreachable');
      if (unanswered) throw unanswered.error;
      if (comesFrom(commit, failed)) throw refusal('plans.sourceUnsaved');
      await saveTogether(
        commit.map(({ draft }) => draft),
        context,
      );
    } catch (error) {
      failed.push(...commit.map(({ plan }) => ({ plan, error })));
    }
  }
  return failed;
}

/** Drafts of the `{ plan, edits }` of some runs, apart from any that the phone keeps of them. */
export function separateDrafts(changes, { services, companyId }) {
  const drafts = changes.map(({ plan, edits }) => {
    const draft = createDraft({ services, companyId, runId: plan.id });
    refuseIfAny(draft.editFrom(plan, edits));
    return draft;
  });
  return drafts.filter(hasEdits);
}
