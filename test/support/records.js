import { PORTS, PROJECT_ID } from '../../dev/emulators.js';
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

/** Whether the security rules let an account read a document, with the token that it signed in with. */
export async function mayRead({ idToken }, path) {
  const root = `projects/${PROJECT_ID}/databases/(default)/documents`;
  const url = `http://127.0.0.1:${PORTS.firestore}/v1/${root}/${path}`;
  const { status } = await fetch(url, { headers: { authorization: `Bearer ${idToken}` } });
  return status !== 403;
}
