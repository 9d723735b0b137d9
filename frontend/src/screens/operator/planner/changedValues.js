import { pickFields } from '@kerbtime/domain/shared';

/** Only what was changed in a form, so that what a colleague saved while it was open stands. */
export default function changedValues(values, dirtyFields) {
  return pickFields(values, Object.keys(dirtyFields));
}
