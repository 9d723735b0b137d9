import { isSavedIn, saveOf } from '@kerbtime/domain/company';
import { useState } from 'react';
import useSubmit from './useSubmit';

/**
 * As `useSubmit`, for the form of the record with this `id` among the company's live `records`.
 * `send` gets a new record whole, and a saved one as the edit made since the form opened.
 */
export default function useRecordSave(form, { id, records, send, onDone }) {
  const [opened] = useState(() => records.find((record) => record.id === id));
  const asSave = (values) => saveOf({ ...values, id }, opened);
  return useSubmit(form, (values) => send(asSave(values)), {
    hasLanded: (values) => isSavedIn(records, asSave(values)),
    onDone,
  });
}
