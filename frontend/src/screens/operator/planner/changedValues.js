import { pickFields } from '@kerbtime/domain/shared';

/** The values that were changed in a form. Saving only these keeps a colleague's other changes. */
export default function changedValues(values, dirtyFields) {
  return pickFields(values, Object.keys(dirtyFields));
}
