import { OPEN_LEG_STATES } from '@kerbtime/domain/route';
import { db } from '../core/firebase.js';

// These documents and queries are used by more than one folder.

export const companyRef = (companyId) => db.collection('companies').doc(companyId);
export const memberRef = (uid) => db.collection('operatorMembers').doc(uid);
export const driverRef = (uid) => db.collection('drivers').doc(uid);
export const vehicleRef = (vehicleId) => db.collection('vehicles').doc(vehicleId);
export const runRef = (runId) => db.collection('runs').doc(runId);
export const stopRef = (runId, stopId) => runRef(runId).collection('stops').doc(stopId);
export const guestRef = (runId, guestId) => runRef(runId).collection('guests').doc(guestId);
export const legRef = (legId) => db.collection('legs').doc(legId);
export const legEventsRef = (legId) => legRef(legId).collection('events');
export const alertsRef = () => db.collection('alerts');
export const positionRef = (legId) => db.collection('positions').doc(legId);

/** Queries a company's documents in the collection of that name. */
export const ofCompany = (name, companyId) =>
  db.collection(name).where('companyId', '==', companyId);

export const legsOfRun = ({ companyId, runId }) =>
  ofCompany('legs', companyId).where('runId', '==', runId);

/** Narrows a query of legs to those that have not ended. */
export const onlyOpen = (legs) => legs.where('state', 'in', OPEN_LEG_STATES);
