import { createAuthService } from '@kerbtime/frontend/src/services/authService.js';
import { createBoardService } from '@kerbtime/frontend/src/services/boardService.js';
import { createCompanyService } from '@kerbtime/frontend/src/services/companyService.js';
import { createMessageService } from '@kerbtime/frontend/src/services/messageService.js';
import { createRunService } from '@kerbtime/frontend/src/services/runService.js';
import { createDrivingService } from '@kerbtime/frontend/src/services/drivingService.js';
import { describe, expect, test } from 'vitest';
import { expectAllowed, expectDenied, underRules } from './harness.js';

const as = underRules('queries');

const DAY = '2027-01-08';
const LISTS = ['agencies', 'drivers', 'invites', 'operatorMembers', 'places', 'tours', 'vehicles'];

/** Each is the name of a watch, its arguments, and the service that has it. */
const OPERATOR_WATCHES = [
  ['watchMember', ['dispatcher'], createAuthService],
  ['watch', ['ours'], createCompanyService],
  ...LISTS.map((list) => ['watchList', [list, 'ours'], createCompanyService]),
  ['watchPlan', ['ours', 'run'], createRunService],
  ['watchPlan', ['ours', 'unsaved'], createRunService],
  ['watchDay', ['ours', DAY], createRunService],
  ['watchLatest', ['ours'], createRunService],
  ['watchDay', ['ours', DAY, () => {}], createMessageService],
  ['watchAlerts', ['ours'], createBoardService],
  ['watchPositions', ['ours'], createBoardService],
  ['watchCurrentLegs', ['ours', DAY], createBoardService],
  ['watchLegsOfDays', ['ours', { from: DAY, to: DAY }], createBoardService],
  ['watchLegsOfRun', ['ours', 'run'], createBoardService],
  ['watchAnyLeg', ['ours'], createBoardService],
  ['watchRunsOfDays', ['ours', { from: DAY, to: DAY }], createBoardService],
  ['watchLeg', ['leg'], createBoardService],
  ['watchEvents', ['ours', 'leg'], createBoardService],
  ['watchGuest', ['run', 'guest'], createBoardService],
];

const DRIVER_WATCHES = [
  ['watchDriver', ['driver'], createAuthService],
  ['watchLegs', ['ours', 'driver', DAY], createDrivingService],
];

/** Makes, as `uid`, each read that a watch of the app's own services would listen to. */
function readsOf(uid, [name, args, createService]) {
  const reads = [];
  const service = createService({
    watchRecord: (path) => reads.push(as(uid).get(path)),
    watchRecords: (path, constraints) => reads.push(as(uid).list(path, ...constraints)),
  });
  service[name](...args, {});
  expect(reads).not.toHaveLength(0);
  return reads;
}

describe.each([
  ["an operator's", OPERATOR_WATCHES, 'dispatcher', 'rival'],
  ["a driver's", DRIVER_WATCHES, 'driver', 'other'],
])('%s', (whose, watches, rightful, stranger) => {
  test.each(watches)('%s %j is allowed', (...watch) =>
    Promise.all(readsOf(rightful, watch).map((read) => expectAllowed(read))),
  );

  test.each(watches)('%s %j is denied to someone else', (...watch) =>
    Promise.all(readsOf(stranger, watch).map((read) => expectDenied(read))),
  );
});
