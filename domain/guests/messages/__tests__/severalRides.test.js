import { describe, expect, test } from 'vitest';
import { edited, FLEET, timed } from '../../../plan/__tests__/samples.js';
import { aSavedReturn } from '../../../plan/rides/__tests__/samples.js';
import { unsavedMarks } from '../keptMarks.js';
import { messageFor } from '../message.js';
import { markOf, runIdsToTell } from '../records.js';
import { aDay, afterTelling, COMPANY, NOW, recipientNamed } from './samples.js';

const SENDER = { company: COMPANY, vehicles: FLEET.vehicles, linksUrl: 'https://links.example' };

const mailTo = (name, day) => messageFor(recipientNamed(name, day), SENDER);
const withPlan = (day, plan) => ({ ...day, plans: [...day.plans, plan] });

describe('a booking with a ride home', () => {
  const day = withPlan(aDay(), { ...aSavedReturn(), name: 'Spa morning' });

  function afterReturnEdit(edit) {
    const { plans, ...told } = afterTelling(day);
    return { ...told, plans: [plans[0], timed(edited(plans[1], edit))] };
  }

  test('gets one message, with both rides and one link', () => {
    expect(mailTo('Guest A', day).text.split('\n\n')).toEqual([
      'Hello Guest A, here are your rides with Valira Tours.',
      expect.stringMatching(/08:21\nWhere: Hotel A$/),
      expect.stringMatching(/17:00\nWhere: Caldea\nTo: Hotel A$/),
      expect.stringMatching(/guest\/token-guest-a$/),
    ]);
  });

  test('is told to the desk of its hotel, and not to the meeting point', () => {
    expect(mailTo('Hotel A', day).text).toContain('Where: Caldea\nTo: Hotel A');
    expect(recipientNamed('Caldea', day)).toBeUndefined();
  });

  test('needs telling again when the leaving time moves', () => {
    const moved = afterReturnEdit({ type: 'setDetails', details: { meetingTime: '17:30' } });
    expect(mailTo('Guest A', moved)).toMatchObject({
      subject: expect.stringMatching(/^Changed.*17:30$/),
      text: expect.stringContaining('Changed from: 17:00'),
    });
  });

  test('needs no telling when the hotels are reached in another order', () => {
    const stopIds = day.plans[1].stops.map(({ id }) => id).reverse();
    expect(recipientNamed('Guest A', afterReturnEdit({ type: 'orderStops', stopIds })).state).toBe(
      'told',
    );
  });
});

describe('a booking with a ride on a later day', () => {
  const day = withPlan(aDay(), aSavedReturn({ meetingTime: '01:00' }));
  const nextDay = (given) => ({ ...given, date: '2027-01-09', messages: [] });

  test('is told for that day by the first message', () => {
    expect(recipientNamed('Guest A', nextDay(afterTelling(day))).state).toBe('told');
  });

  test('has no mark left to save on that day', () => {
    const mark = markOf(recipientNamed('Guest A', day), 'sms', NOW);
    expect(unsavedMarks(nextDay(afterTelling(day)), [mark])).toEqual([]);
  });

  test('is looked for only in the runs that were copied from the same one', () => {
    const runs = [
      { id: 'tuesday', date: '2027-01-12', sourceRunIds: ['monday'] },
      { id: 'wednesday-home', date: '2027-01-13', sourceRunIds: ['wednesday'] },
      { id: 'wednesday', date: '2027-01-13', sourceRunIds: ['monday'] },
      { id: 'other', date: '2027-01-13' },
    ];
    expect(runIdsToTell({ date: '2027-01-12', runs, messages: [] })).toEqual([
      'tuesday',
      'wednesday',
      'wednesday-home',
    ]);
  });
});
