import { NO_IMPORT_CHOICES } from '@kerbtime/domain/import/merge';
import { useState } from 'react';
import useNewId from '../../../../hooks/useNewId';

/**
 * The dispatcher's `choices` in the import of that `importId`. `choose(changes)` replaces choices,
 * and `chooseFor(group, key, value)` one agency, hotel, run, tour or answer.
 */
export default function useChoices() {
  const [choices, setChoices] = useState(NO_IMPORT_CHOICES);
  return {
    importId: useNewId(),
    choices,
    choose: (changes) => setChoices((before) => ({ ...before, ...changes })),
    chooseFor: (group, key, value) =>
      setChoices((before) => ({ ...before, [group]: { ...before[group], [key]: value } })),
  };
}
