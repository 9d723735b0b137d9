import { db, stored, storedWhere } from '../../dev/server/records.js';

export { db, stored, storedWhere };

// Each of these functions reads what the server holds about the leg of a `vanOf`.
export const storedLeg = ({ legId }) => stored(`legs/${legId}`);
export const storedRun = ({ plan }) => stored(`runs/${plan.id}`);
export const storedGuest = ({ plan }, guestId) => stored(`runs/${plan.id}/guests/${guestId}`);
export const storedPosition = ({ legId }) => stored(`positions/${legId}`);
export const storedAlerts = ({ legId }) => storedWhere('alerts', 'legId', legId);
export const storedFixHistory = ({ legId }) => storedWhere('fixes', 'legId', legId);
export const storedDriverEvents = ({ legId }) =>
  storedWhere(`legs/${legId}/events`, 'actorRole', 'driver');

/** Sets a company's allowance for traffic. */
export const setTraffic = (company, trafficPercent) =>
  db.doc(`companies/${company.id}`).update({ trafficPercent });
