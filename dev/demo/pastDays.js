import { dayPlus, seededRandom } from '@kerbtime/domain/shared';
import { drivePastRun } from '../client/pastDrive.js';
import { saveSpaRun } from './runs.js';

const PAST_DAYS = 7;

/** Plans and drives a run on each of the last days, so that Reports has something to show. */
export async function drivePastDays(company) {
  const random = seededRandom(1);
  for (let days = 1; days <= PAST_DAYS; days += 1) {
    const name = days % 2 === 0 ? 'Morning baths' : 'Caldea spa day';
    const plan = await saveSpaRun(company, { name, date: dayPlus(company.today, -days) });
    await drivePastRun(company, plan, {
      slowdown: 1.05 + random() * 0.3,
      waitSecAt: () => 60 + Math.round(random() * 360),
      isAbsent: () => random() < 0.08,
    });
  }
}
