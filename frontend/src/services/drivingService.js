import { OPEN_LEG_STATES } from '@kerbtime/domain/route';
import { and, or, where } from 'firebase/firestore';
import { ofCompany } from './backend';

/** What a driver's phone reads and sends: see sync/driverSync.js. */
export const createDrivingService = ({ call, watchRecords }) => ({
  watchLegs(companyId, driverId, fromDate, listener) {
    const isCurrent = or(where('state', 'in', OPEN_LEG_STATES), where('date', '>=', fromDate));
    const filter = and(ofCompany(companyId), where('driverId', '==', driverId), isCurrent);
    return watchRecords('legs', [filter], listener);
  },
  readEmployer: () => call('myEmployer'),
  sendTaps: (taps) => call('sendTaps', { taps }),
  sendFixes: (fixes) => call('sendFixes', { fixes }),
  refreshEtas: (legId) => call('eta', { legId }),
});
