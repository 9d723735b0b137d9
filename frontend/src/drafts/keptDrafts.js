import { GUEST_RETENTION_DAYS, upgradeDraft } from '@kerbtime/domain/plan';
import { dayPlus } from '@kerbtime/domain/shared';

const FOLDER = 'drafts/';

export const draftName = (companyId, runId) => `${FOLDER}${companyId}/${runId}`;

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
      await store.remove(name);
      return [];
    }
    return name === draftName(companyId, draft.summary.id) ? [upgradeDraft(draft)] : [];
  }

  const names = (await store.names().catch(skipUnreadable)).filter((name) =>
    name.startsWith(FOLDER),
  );
  const found = await Promise.all(names.map((name) => read(name).catch(skipUnreadable)));
  return { kept: found.flat(), isIncomplete };
}
