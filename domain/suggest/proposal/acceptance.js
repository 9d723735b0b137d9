import { ownDriverEdits } from '@kerbtime/domain/plan';

/** The edits that accept a proposal. `company` is its `{ vehicles, drivers, legs }`. */
export function acceptanceEdits({ edits, suggested, changesNothing }, company) {
  return changesNothing ? [] : [...edits, ...ownDriverEdits(suggested.plan, company)];
}
