import { GUEST_RETENTION_DAYS, upgradeDraft } from '@kerbtime/domain/plan';
import { dayPlus } from '@kerbtime/domain/shared';

const FOLDER = 'drafts/';

export const draftName = (companyId, runId) => `${FOLDER}${companyId}/${runId}`;

export const isDraftName = (name) => name.startsWith(FOLDER);

// The draft of a saved run has two plans. Each is stored apart from its steps, because a plan can be
// large and seldom changes, and the steps can be saved without it. A new run has just a `blank`.
const PLANS = ['saved', 'base'];
const planName = (name, plan) => `${plan}/${name}`;

/** Stores a draft, and those of its plans that are not stored from `before`. */
export function writeDraft(store, name, draft, before) {
  const { summary, saved, base, steps } = draft;
  const hadPlans = before.saved && before.steps.length > 0;
  const isDue = (plan) => saved && (!hadPlans || draft[plan] !== before[plan]);
  return Promise.all([
    store.write(name, { summary, blank: saved ? null : base, steps }),
    ...PLANS.filter(isDue).map((plan) => store.write(planName(name, plan), draft[plan])),
  ]);
}

export async function removeDraft(store, name) {
  const names = [...PLANS.map((plan) => planName(name, plan)), name];
  await Promise.all(names.map((each) => store.remove(each)));
}

async function withPlans(store, name, { summary, blank, steps }) {
  const read = (plan) => store.read(planName(name, plan)).catch(() => null);
  const [saved, base] = await Promise.all(PLANS.map(read));
  return { summary, saved, base: blank ?? base, steps };
}

const isPastRetention = ({ summary }, today) => dayPlus(summary.date, GUEST_RETENTION_DAYS) < today;

/**
 * A company's drafts on this phone, as `{ kept, isIncomplete }`. It never fails, since the board
 * has to open whatever becomes of a draft. Drafts hold guests' names, so those of any company are
 * deleted once the server would have erased the names.
 */
export async function readKeptDrafts({ store, companyId, today }) {
  let isIncomplete = false;
  function skipUnreadable() {
    isIncomplete = true;
    return [];
  }

  async function read(name) {
    const draft = await store.read(name);
    if (isPastRetention(draft, today)) {
      await removeDraft(store, name);
      return [];
    }
    if (name !== draftName(companyId, draft.summary.id)) return [];
    return [await withPlans(store, name, upgradeDraft(draft))];
  }

  const names = (await store.names().catch(skipUnreadable)).filter(isDraftName);
  const found = await Promise.all(names.map((name) => read(name).catch(skipUnreadable)));
  return { kept: found.flat(), isIncomplete };
}
