import { blankPlan, planTotals } from '@kerbtime/domain/plan';
import { pickFields } from '@kerbtime/domain/shared';
import { observable } from '../utils/observable';
import { createDraft } from './createDraft';
import { draftName, readKeptDrafts, removeDraft, writeDraft } from './keptDrafts';
import { saveDrafts } from './saveDrafts';

const LISTED_FIELDS = [
  'id',
  'state',
  'direction',
  'date',
  'name',
  'meetingTime',
  'timezone',
  'utcOffsetMin',
];

/** A summary holds enough to list a draft without loading its run. */
const summaryOf = (plan) => ({
  ...pickFields(plan, LISTED_FIELDS),
  ...planTotals(plan),
  returnOf: plan.returnOf,
  meetingName: plan.meeting?.name ?? null,
});

/**
 * Reads a dispatcher's drafts from the phone, and from then on keeps each change there. The store
 * `isIncomplete` if some could not be read.
 */
export async function openDraftStore({ services, store, companyId, today, onKeepFailed }) {
  const { kept, isIncomplete } = await readKeptDrafts({ store, companyId, today });
  const summaries = observable(kept.map(({ summary }) => summary));
  const drafts = new Map();

  function keep(runId, view, before) {
    const name = draftName(companyId, runId);
    const others = summaries.get().filter(({ id }) => id !== runId);
    if (view.steps.length > 0) {
      const summary = summaryOf(view.plan);
      summaries.set([...others, summary]);
      writeDraft(store, name, { ...view, summary }, before).catch(onKeepFailed);
    } else if (before.steps.length > 0) {
      summaries.set(others);
      removeDraft(store, name).catch(onKeepFailed);
    }
  }

  function open(runId, contents) {
    const draft = createDraft({ services, companyId, runId, kept: contents });
    let before = draft.get();
    draft.subscribe(() => {
      const view = draft.get();
      // A driver's tap changes the saved plan but not its version, and is not worth a write.
      const isNew = view.steps !== before.steps || view.saved?.version !== before.saved?.version;
      if (isNew) keep(runId, view, before);
      before = view;
    });
    drafts.set(runId, draft);
    return draft;
  }

  /** Starts a new run, and gives its id. It is kept from its first edit on. */
  function start({ edits = [], ...details }) {
    const base = blankPlan({ ...details, id: services.newId() });
    open(base.id, { base }).edit(...edits);
    return base.id;
  }

  const draftOf = (runId) => drafts.get(runId) ?? open(runId);

  const watchSaved = (runId, listener) => draftOf(runId).watch(listener);

  /** What each draft holds now. One that was kept without its plan is left out until that loads. */
  const views = () =>
    summaries
      .get()
      .map(({ id }) => draftOf(id).get())
      .filter(({ plan }) => plan);

  /** See `saveDrafts`. */
  const saveAll = (runIds, company) =>
    saveDrafts(runIds.map(draftOf), { runs: services.runs, company });

  kept.forEach(({ summary, ...contents }) => open(summary.id, contents));
  return { summaries, isIncomplete, draftOf, watchSaved, views, start, saveAll };
}
