import { stopsOfLeg } from '@kerbtime/domain/plan';
import { agencyLink, guestLink } from '@kerbtime/domain/shared';
import { stored } from '../server/records.js';
import { AGENCIES, createDemoCompany, SAVED_PLACES } from './company.js';
import { prepareDayToImport } from './day.js';
import { drivePastDays } from './pastDays.js';
import {
  saveArrival,
  saveReturn,
  saveRunToDispatch,
  saveRunToDrive,
  saveRunUnderWay,
} from './runs.js';
import { simulateLeg } from './simulateLeg.js';

/** Gives the link of the guest whom a run's first vehicle reaches last. */
function lastGuestLink(linksUrl, plan) {
  const [guest] = stopsOfLeg(plan, plan.legs[0].id).at(-1).guests;
  return guestLink(linksUrl, guest.trackToken);
}

/** Drives the run under way, and starts another like it each time one ends. */
async function keepDriving(company, firstRun) {
  for (let run = firstRun; ; run = await saveRunUnderWay(company)) {
    const [onTime, late] = run.legs;
    await Promise.all([
      simulateLeg({ driver: company.drivers[1], legId: onTime.id, from: SAVED_PLACES.rutllan }),
      simulateLeg({
        driver: company.drivers[2],
        legId: late.id,
        from: SAVED_PLACES.bringue,
        absentName: 'Marco Bianchi',
      }),
    ]);
  }
}

/** Seeds the demo company and sets its simulator going. Resolves to its code and links to try. */
export async function startDemo(linksUrl) {
  const company = await createDemoCompany();
  const underWay = await saveRunUnderWay(company);
  const toDrive = await saveRunToDrive(company);
  await saveRunToDispatch(company);
  await saveArrival(company);
  await saveReturn(company, underWay);
  await prepareDayToImport(company);
  const agency = await stored(`agencies/${AGENCIES.sol.id}`);

  drivePastDays(company).catch((error) =>
    console.log(`The past days are not all there: ${error.message}`),
  );
  keepDriving(company, underWay).catch((error) =>
    console.log(`The simulated drivers stopped: ${error.message}`),
  );

  return {
    code: company.code,
    guestUnderWay: lastGuestLink(linksUrl, underWay),
    guestOfYours: lastGuestLink(linksUrl, toDrive),
    agency: agencyLink(linksUrl, agency.viewToken),
  };
}
