import {
  arrivalTimes,
  departureOf,
  findGuest,
  headCounts,
  isVisited,
  isWaiting,
  leftUnmarked,
  legStanding,
  mapGuests,
  MEETING_ID,
  nextVisitOf,
  reachedAt,
  unfinishedIdsOf,
  visitsLeft,
  visitsOf,
} from '@kerbtime/domain/route';
import { describe, expect, test } from 'vitest';
import { aDropoff, aLeg, at } from '../../../route/__tests__/samples.js';
import { applyTap } from '../applyTap.js';
import { undoTap } from '../guestTaps.js';
import { judgeTaps } from '../judgeTaps.js';
import { marksToFinish } from '../kerb.js';
import {
  after,
  ALL_BOARDED,
  ANNA_BOARDED,
  AT_MEETING,
  aTap,
  changedAt,
  dropOffAt,
  leaveMeetingAt,
  NEW_DRIVER,
  NEW_VAN,
  tapAt,
} from './samples.js';

const ANNA_DROPPED = after(ALL_BOARDED, leaveMeetingAt('17:00'), dropOffAt('17:15', 'anna'));

const idsOf = (items) => items.map(({ id }) => id);
const annaOn = (leg) => findGuest(leg.stops, 'anna').guest;
const reasonFor = (leg, ...tap) => applyTap(leg, aTap(...tap)).reason;

describe('at the meeting point', () => {
  test.each([
    ['16:59', 'taps.tooEarly'],
    ['17:00', null],
  ])('a no-show at %s is judged by the leaving time', (time, reason) => {
    expect(reasonFor(AT_MEETING, 'no_show', time, { guestId: 'ben' })).toBe(reason);
  });

  test('a no-show made before the leaving time was put off stands', () => {
    const leg = after(AT_MEETING, changedAt('17:05', { meetingAt: at('17:30') }));
    expect(reasonFor(leg, 'no_show', '17:02', { guestId: 'ben' })).toBeNull();
  });

  test('boarding makes no hotel a visited one', () => {
    expect(ALL_BOARDED.stops.filter(isVisited)).toEqual([]);
  });

  test('the hotel of a no-show is not driven to', () => {
    const leg = after(ANNA_BOARDED, tapAt('17:01', 'no_show', { guestId: 'ben' }));
    expect(idsOf(visitsLeft(leg))).toEqual(['isard']);
    expect(idsOf(visitsOf(leg).filter((visit) => visit.isSkipped))).toEqual(['babot']);
  });

  test.each([
    ['17:30', at('16:50')],
    ['20:00', null],
  ])('a vehicle whose leaving time is put off to %s has arrived at %s', (time, arrival) => {
    const leg = after(AT_MEETING, changedAt('16:55', { meetingAt: at(time) }));
    expect(reachedAt(leg, nextVisitOf(leg))).toBe(arrival);
  });

  test('the arrival cannot be undone once someone has boarded', () => {
    const reason = reasonFor(ANNA_BOARDED, 'undo_arrive', '16:57', { stopId: MEETING_ID });
    expect(reason).toBe('taps.guestsMarked');
  });
});

describe('someone is left unmarked', () => {
  const LEFT_BEN = after(ANNA_BOARDED, leaveMeetingAt('17:00'));

  test('as soon as the vehicle drives off', () => {
    expect(idsOf(leftUnmarked(LEFT_BEN))).toEqual(['ben']);
  });

  test('if the driver leaves on time and has marked nobody', () => {
    expect(leftUnmarked(after(AT_MEETING, leaveMeetingAt('17:00')))).toHaveLength(2);
  });

  test('if no departure was recorded, but the vehicle is far away', () => {
    const leg = { ...ANNA_BOARDED, halts: [] };
    expect(idsOf(leftUnmarked(leg, leg.stops[0]))).toEqual(['ben']);
  });

  test('no longer once the vehicle is back', () => {
    const leg = after(LEFT_BEN, tapAt('17:04', 'arrive', { stopId: MEETING_ID }));
    expect(leftUnmarked(leg)).toEqual([]);
  });

  test('not by a vehicle that goes away empty, ahead of its time', () => {
    expect(leftUnmarked(after(AT_MEETING, leaveMeetingAt('16:51')))).toEqual([]);
  });

  test('not by a change of driver while guests board', () => {
    expect(leftUnmarked(after(ANNA_BOARDED, changedAt('16:58', NEW_DRIVER)))).toEqual([]);
  });
});

describe('a vehicle that drove off loaded', () => {
  const now = at('17:10');
  const position = { lat: 42.54, lng: 1.53, at: now };

  test('turns back for someone unmarked, in a re-plan as in its ETAs', () => {
    const facts = { leg: after(ANNA_BOARDED, leaveMeetingAt('17:00')), position, now };
    expect(departureOf(facts)).toMatchObject({
      from: { lat: facts.leg.meeting.lat },
      leavesAt: arrivalTimes(facts)[MEETING_ID],
    });
  });

  test('drives on if the re-plan takes them off its leg', () => {
    const leg = after(ANNA_BOARDED, leaveMeetingAt('17:00'));
    const stops = mapGuests(leg.stops, (guest) => ({ ...guest, cancelled: isWaiting(guest) }));
    const unfinishedIds = unfinishedIdsOf(leg, stops);
    expect(departureOf({ leg, position, now, unfinishedIds }).leavesAt).toBe(now);
  });

  test('drives on once everyone is marked', () => {
    const leg = after(ALL_BOARDED, leaveMeetingAt('17:00'));
    expect(departureOf({ leg, position, now })).toMatchObject({
      from: { lat: 42.54 },
      leavesAt: now,
    });
  });
});

describe('a vehicle that drove off empty', () => {
  const DROVE_OFF = after(AT_MEETING, leaveMeetingAt('17:02'));

  test('is timed by way of the meeting point again', () => {
    expect(departureOf({ leg: DROVE_OFF, now: at('17:05') }).isPastMeeting).toBe(false);
  });

  test('has not left the no-shows whom it is sent back for', () => {
    const noShows = ['anna', 'ben'].map((guestId) => tapAt('17:03', 'no_show', { guestId }));
    const found = changedAt('17:10', { stops: DROVE_OFF.stops });
    expect(leftUnmarked(after(DROVE_OFF, ...noShows, found))).toEqual([]);
  });

  test('passes no alarm on to its spare', () => {
    expect(leftUnmarked(after(DROVE_OFF, changedAt('17:10', NEW_VAN)))).toEqual([]);
  });

  test('keeps its alarm through any other re-plan', () => {
    const reordered = changedAt('17:10', { stops: [...DROVE_OFF.stops].reverse() });
    expect(leftUnmarked(after(DROVE_OFF, reordered))).toHaveLength(2);
  });
});

describe('a drop-off', () => {
  test('is recorded beside the guest’s status', () => {
    expect(annaOn(ANNA_DROPPED)).toMatchObject({ status: 'picked_up', droppedAt: at('17:15') });
  });

  test('takes the party off the head count', () => {
    expect(headCounts(ANNA_DROPPED.stops)).toMatchObject({ pickedUp: 4, onBoard: 2, noShow: 0 });
  });

  test('changes nothing when it is repeated', () => {
    expect(after(ANNA_DROPPED, dropOffAt('17:16', 'anna'))).toBe(ANNA_DROPPED);
  });

  test('is refused for a guest who never boarded', () => {
    expect(reasonFor(ANNA_BOARDED, 'drop_off', '17:23', { guestId: 'ben' })).toBe(
      'taps.notOnBoard',
    );
  });

  test('is refused on a pickup run', () => {
    const leg = after(aLeg(), tapAt('08:30', 'start'), tapAt('08:42', 'pick_up'));
    expect(reasonFor(leg, 'drop_off', '08:50')).toBe('taps.notOnBoard');
  });

  test('can be undone, which leaves the guest on board', () => {
    const leg = after(ANNA_DROPPED, tapAt('17:17', 'undo_drop', undoTap(annaOn(ANNA_DROPPED))));
    expect(annaOn(leg)).toEqual(annaOn(ALL_BOARDED));
  });

  test('cannot be undone by the driver after 2 minutes', () => {
    const undo = undoTap(annaOn(ANNA_DROPPED));
    expect(reasonFor(ANNA_DROPPED, 'undo_drop', '17:18', undo)).toBe('taps.undoTooLate');
  });

  test('still counts when it arrives from a driver who was replaced since', () => {
    const { leg } = judgeTaps({
      leg: after(ALL_BOARDED, changedAt('17:20', NEW_DRIVER)),
      taps: [aTap('drop_off', '17:15', { guestId: 'anna' })],
      pastEvents: [],
      actor: { id: 'driver', role: 'driver', companyId: 'company', active: true },
      now: at('17:30'),
    });
    expect(annaOn(leg).droppedAt).toBe(at('17:15'));
  });
});

describe('a dropoff', () => {
  test('cannot finish with someone on board', () => {
    expect(reasonFor(ANNA_DROPPED, 'finish', '17:20')).toBe('taps.guestsOnBoard');
  });

  test('has arrived where its last guest got off, in whatever order', () => {
    const leg = after(ALL_BOARDED, dropOffAt('17:20', 'ben'), dropOffAt('17:28', 'anna'));
    expect(legStanding({ leg, position: null, now: at('17:40') })).toMatchObject({
      nextId: 'isard',
      arrivedAt: at('17:28'),
    });
  });

  test('is not led back to the meeting point by a no-show that is marked last', () => {
    const noShow = tapAt('17:16', 'no_show', { guestId: 'ben' });
    const leg = after(ANNA_BOARDED, dropOffAt('17:15', 'anna'), noShow);
    expect(idsOf(visitsLeft(leg))).toEqual(['isard']);
  });

  test('can be finished by a dispatcher who says that everyone came along', () => {
    const taps = [...marksToFinish(aDropoff()), { type: 'finish' }];
    const steps = taps.map((tap) => tapAt('18:00', tap.type, { ...tap, role: 'dispatcher' }));
    expect(after(aDropoff(), ...steps).state).toBe('done');
  });
});

test('a no-show that dispatch corrects after Finish was dropped off by then', () => {
  const leg = after(
    AT_MEETING,
    tapAt('17:00', 'no_show', { guestId: 'anna' }),
    tapAt('17:00', 'pick_up', { guestId: 'ben' }),
    dropOffAt('17:23', 'ben'),
    tapAt('17:24', 'finish'),
    tapAt('20:00', 'pick_up', { guestId: 'anna', role: 'dispatcher' }),
  );
  expect(annaOn(leg)).toMatchObject({ status: 'picked_up', droppedAt: at('17:24') });
});
