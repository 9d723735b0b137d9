import { ofCompany } from './backend';

/** What every operator screen reads: see CompanyContext. */
export const createCompanyService = ({ call, watchRecord, watchRecords }) => ({
  watch: (companyId, listener) => watchRecord(`companies/${companyId}`, listener),
  watchList: (collection, companyId, listener) =>
    watchRecords(collection, [ofCompany(companyId)], listener),
  readMonth: (request) => call('monthReport', request),
  readClock: () => call('companyClock'),
});
