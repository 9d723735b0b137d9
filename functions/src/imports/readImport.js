import { readBookings } from '@kerbtime/domain/import';
import { readImportSchema } from '@kerbtime/domain/import/merge';
import { countryOfZone, dayInZone } from '@kerbtime/domain/shared';
import { operator } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { countUse } from '../core/rateLimit.js';
import { recordOf } from '../core/records.js';
import { checkedCompany, readCompany } from '../store/company.js';
import { readList } from './readList.js';

const READ_LIMIT = { name: 'import', uses: 100, minutes: 5 };

/** Remembers a corrected mapping for lists with these headers, or recalls the last one. */
async function companyMapping({ companyId, layoutKey, corrected }) {
  if (!layoutKey) return corrected;
  const ref = db.collection('importMappings').doc(`${companyId}-${layoutKey}`);
  if (!corrected) return recordOf(await ref.get())?.mapping;
  await db.runTransaction(async (transaction) => {
    await checkedCompany(transaction, companyId);
    transaction.set(ref, { companyId, mapping: corrected });
  });
  return corrected;
}

/** Reads a file or a paste into what `readBookings` gives. Nothing of its rows is stored. */
export const readImport = {
  caller: operator,
  input: readImportSchema,
  options: { memory: '1GiB' },
  async run({ caller: { uid, companyId }, input, now }) {
    await countUse(READ_LIMIT, uid, now);
    const company = await readCompany({ companyId });
    const options = {
      country: countryOfZone(company.timezone),
      today: dayInZone(now, company),
      dateOrder: input.dateOrder,
    };
    const { base64, text } = input.content;
    const content = base64 === undefined ? { text } : { bytes: Buffer.from(base64, 'base64') };

    const { sheets, ...list } = readList(content, options);
    const { layoutKey } = list;
    const mapping = await companyMapping({ companyId, layoutKey, corrected: input.mapping });
    return mapping ? readBookings(sheets, { ...options, mapping }) : list;
  },
};
