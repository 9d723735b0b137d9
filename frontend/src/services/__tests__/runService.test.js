import {
  guestDocuments,
  legManifests,
  runContents,
  runDocument,
  stopDocuments,
} from '@kerbtime/domain/plan';
import { aDispatchedPlan, edited } from '@kerbtime/domain/plan/__tests__/samples';
import { createRunService } from '../runService';

/** What each of a run's four queries finds once `plan` is saved. */
function snapshotsOf(plan) {
  const saved = (documents) => documents.map((fields) => ({ ...fields, savedIn: plan.version }));
  const parts = {
    legs: saved(legManifests(plan)),
    stops: saved(stopDocuments(plan)),
    guests: saved(guestDocuments(plan)),
  };
  return { runs: [{ ...runDocument(plan), contents: runContents(parts) }], ...parts };
}

test.each(['runs', 'legs', 'stops', 'guests'])(
  'a save is not shown until its %s have arrived',
  (slowest) => {
    const listeners = {};
    const watchRecords = (path, filters, listener) => {
      listeners[path.split('/').at(-1)] = listener;
    };
    const deliver = (snapshots) =>
      Object.entries(snapshots).forEach(([name, records]) => listeners[name].next(records));
    const shown = [];
    createRunService({ watchRecords }).watchPlan('company', 'run', {
      next: (plan) => shown.push(plan.version),
    });

    const moved = edited(aDispatchedPlan(), { type: 'moveStop', stopId: 'a', legId: 'south' });
    const { [slowest]: late, ...early } = snapshotsOf({ ...moved, version: 2 });
    deliver(snapshotsOf(aDispatchedPlan()));
    deliver(early);
    expect(shown).toEqual([1]);

    deliver({ [slowest]: late });
    expect(shown).toEqual([1, 2]);
  },
);
