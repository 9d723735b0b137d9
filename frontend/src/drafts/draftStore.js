import { blankPlan, planTotals } from '@kerbtime/domain/plan';
import { pickFields } from '@kerbtime/domain/shared';
import { observable } from '../utils/observable';
import { createDraft } from './createDraft';
import { draftName, readKeptDrafts } from './keptDrafts';

const LISTED_FIELDS = ['id', 'date', 'name', 'meetingTime', 'timezone', 'utcOffsetMin'];

/** A summary holds enough to list a draft without loading its run. */
const summaryOf = (plan) => ({
  ...pickFields(plan, LISTED_FIELDS),
  ...planTotals(plan),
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

  function keep(runId, { blank, steps, plan }) {
    const name = draftName(companyId, runId);
    const others = summaries.get().filter(({ id }) => id !== runId);
    if (steps.length === 0) {
      summaries.set(others);
      store.remove(name).catch(onKeepFailed);
    } else {
      const summary = summaryOf(plan);
      summaries.set([...others, summary]);
      store.write(name, { summary, blank, steps }).catch(onKeepFailed);
    }
  }

  function draftOf(runId, { blank, steps } = {}) {
    if (!drafts.has(runId)) {
      const onSteps = (contents) => keep(runId, contents);
      drafts.set(runId, createDraft({ services, companyId, runId, blank, steps, onSteps }));
    }
    return drafts.get(runId);
  }

  /** Starts a new run, and gives its id. */
  function start({ edits = [], ...details }) {
    const blank = blankPlan({ ...details, id: services.newId() });
    draftOf(blank.id, { blank }).edit(...edits);
    return blank.id;
  }

  kept.forEach((contents) => draftOf(contents.summary.id, contents));
  return { summaries, isIncomplete, draftOf, start };
}
