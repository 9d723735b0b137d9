import { daysToReport, monthFigures, monthSchema } from '@kerbtime/domain/board';
import { agenciesOnRecord } from '@kerbtime/domain/company';
import { operator } from '../core/callers.js';
import { countUse } from '../core/rateLimit.js';
import { recordOf } from '../core/records.js';
import { readCompany } from '../store/company.js';
import { readOwnRecords } from '../store/ownRecords.js';
import { ofCompany } from '../store/refs.js';

const REPORT_LIMIT = { name: 'report', uses: 60, minutes: 5 };

/** A snapshot takes many times the memory of its record, so each is let go as it arrives. */
function readLegsOfDays(companyId, { from, to }) {
  const legs = ofCompany('legs', companyId).where('date', '>=', from).where('date', '<=', to);
  return legs.stream().map(recordOf).toArray();
}

/** Sums a month up here, so that a phone is not sent every one of its legs. */
export const monthReport = {
  caller: operator,
  input: monthSchema,
  options: { memory: '1GiB', concurrency: 4 },
  async run({ caller, input: { month }, now }) {
    await countUse(REPORT_LIMIT, caller.uid, now);
    const readAll = (name) => readOwnRecords(name, caller.companyId);
    const [company, legs, current, drivers, vehicles] = await Promise.all([
      readCompany(caller),
      readLegsOfDays(caller.companyId, daysToReport(month)),
      ...['agencies', 'drivers', 'vehicles'].map(readAll),
    ]);
    const agencies = agenciesOnRecord({ company, agencies: current });
    return monthFigures({ month, legs, agencies, drivers, vehicles, now });
  },
};
