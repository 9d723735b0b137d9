import { randomUUID } from 'node:crypto';
import { refusal } from '@kerbtime/domain/shared';
import { aDraft, FLEET, timed } from '../../../../domain/plan/__tests__/samples';
import { createDraft } from '../createDraft';
import { saveDrafts } from '../saveDrafts';

/** A phone with drafts of these new runs, whose server cannot be reached for the `cut` ones. */
function phoneWith(...newRuns) {
  const cut = new Set();
  async function save({ saves }) {
    if (saves.some(({ plan }) => cut.has(plan.id))) throw refusal('common.unreachable');
    return saves.map(({ saveId, plan }) => ({ ...plan, version: 1, saveIds: [saveId] }));
  }
  const services = { newId: randomUUID, runs: { save } };
  const drafts = newRuns.map((fields) => {
    const base = { ...timed(aDraft()), ...fields };
    const draft = createDraft({ services, runId: base.id, kept: { base } });
    draft.edit({ type: 'setDetails', details: { name: base.id } });
    return draft;
  });
  return { cut, saveAll: () => saveDrafts(drafts, { runs: services.runs, company: FLEET }) };
}

test('a run that fails is named, and does not hold up the others', async () => {
  const { cut, saveAll } = phoneWith({ id: 'ski' }, { id: 'spa' });
  cut.add('ski');

  expect(await saveAll()).toMatchObject({
    savedIds: ['spa'],
    failed: [{ plan: { name: 'ski' }, error: { reason: 'common.unreachable' } }],
  });
});

test('saving again sends only what failed', async () => {
  const { cut, saveAll } = phoneWith({ id: 'ski' }, { id: 'spa' });
  cut.add('ski');
  await saveAll();
  cut.clear();

  expect(await saveAll()).toEqual({ savedIds: ['ski'], failed: [] });
});

test('a return waits for a pickup that failed', async () => {
  const { cut, saveAll } = phoneWith({ id: 'back', returnOf: 'ski' }, { id: 'ski' });
  cut.add('ski');

  expect((await saveAll()).failed[1].error.reason).toBe('plans.sourceUnsaved');
});
