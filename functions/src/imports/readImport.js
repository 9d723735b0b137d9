import { readBookings } from '@kerbtime/domain/import';
import { readImportSchema } from '@kerbtime/domain/import/merge';
import { countryOfZone, dayInZone } from '@kerbtime/domain/shared';
import { operator } from '../core/callers.js';
import { countUse } from '../core/rateLimit.js';
import { readCompany } from '../store/company.js';
import { readList } from './readList.js';
import { companyMapping, recallAnswers, rememberAnswer } from './remembered.js';

const READ_LIMIT = { name: 'import', uses: 100, minutes: 5 };

/** Reads a file or a paste into what `readBookings` gives. Nothing of its rows is stored. */
export const readImport = {
  caller: operator,
  input: readImportSchema,
  // An older app would let the bookings that wait for an answer ride.
  oldestApp: '2.0.0',
  options: { memory: '1GiB' },
  async run({ caller: { uid, companyId }, input, now }) {
    await countUse(READ_LIMIT, uid, now);
    const company = await readCompany({ companyId });
    if (input.answer) await rememberAnswer(companyId, input.answer);
    const options = {
      country: countryOfZone(company.timezone),
      today: dayInZone(now, company),
      dateOrder: input.dateOrder,
      answers: await recallAnswers(companyId),
    };
    const { base64, text } = input.content;
    const content = base64 === undefined ? { text } : { bytes: Buffer.from(base64, 'base64') };

    const { sheets, ...list } = readList(content, options);
    const { layoutKey } = list;
    const mapping = await companyMapping({ companyId, layoutKey, corrected: input.mapping });
    return mapping ? readBookings(sheets, { ...options, mapping }) : list;
  },
};
