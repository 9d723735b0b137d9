import { randomUUID } from 'node:crypto';
import { refusal } from '@kerbtime/domain/shared';
import { aDraft, FLEET, timed } from '../../../../domain/plan/__tests__/samples';
import { createDraft } from '../createDraft';
import { saveDrafts } from '../saveDrafts';

/** A phone with drafts of these new runs, a Map of why each `fails`, and the ids that are `stored`. */
function phoneWith(...newRuns) {
  const fails = new Map();
  const stored = [];
  async function save({ saves }) {
    const reason = saves.map(({ plan }) => fails.get(plan.id)).find(Boolean);
    if (reason) throw refusal(reason);
    stored.push(...saves.map(({ plan }) => plan.id));
    return saves.map(({ saveId, plan }) => ({ ...plan, version: 1, saveIds: [saveId] }));
  }
  const services = { newId: randomUUID, runs: { save } };
  const drafts = newRuns.map((fields) => {
    const base = { ...timed(aDraft()), ...fields };
    const draft = createDraft({ services, runId: base.id, kept: { base } });
    draft.edit({ type: 'setDetails', details: { name: base.id } });
    return draft;
  });
  const saveAll = () => saveDrafts(drafts, { runs: services.runs, company: FLEET });
  return { fails, stored, saveAll };
}

test('a run that fails is named, and does not hold up the others', async () => {
  const { fails, stored, saveAll } = phoneWith({ id: 'ski' }, { id: 'spa' });
  fails.set('ski', 'plans.clash');

  expect(await saveAll()).toMatchObject([
    { plan: { name: 'ski' }, error: { reason: 'plans.clash' } },
  ]);
  expect(stored).toEqual(['spa']);
});

test('no further run is tried once the server does not answer', async () => {
  const { fails, saveAll } = phoneWith({ id: 'ski' }, { id: 'spa' });
  fails.set('ski', 'common.unreachable');

  expect(await saveAll()).toHaveLength(2);
});

test('saving again sends only what failed', async () => {
  const { fails, stored, saveAll } = phoneWith({ id: 'ski' }, { id: 'spa' });
  fails.set('ski', 'plans.clash');
  await saveAll();
  fails.clear();

  expect(await saveAll()).toEqual([]);
  expect(stored).toEqual(['spa', 'ski']);
});

test('a return waits for a pickup that failed', async () => {
  const { fails, saveAll } = phoneWith({ id: 'back', returnOf: 'ski' }, { id: 'ski' });
  fails.set('ski', 'plans.clash');

  expect((await saveAll())[1].error.reason).toBe('plans.sourceUnsaved');
});
