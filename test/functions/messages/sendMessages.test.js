import { randomUUID } from 'node:crypto';
import { recipientsIn, toldCounts } from '@kerbtime/domain/guests';
import { applyEdits, repeatsOf } from '@kerbtime/domain/plan';
import { dayPlus, LIMITS } from '@kerbtime/domain/shared';
import { createMail } from '@kerbtime/functions/src/mail/smtp.js';
import { mailCounterRef } from '@kerbtime/functions/src/messages/claims.js';
import { readRecipients } from '@kerbtime/functions/src/messages/readRecipients.js';
import { sendMessages } from '@kerbtime/functions/src/messages/sendMessages.js';
import { range } from 'es-toolkit';
import { beforeAll, describe, expect, test } from 'vitest';
import { startMailCatcher } from '../../../dev/server/mailCatcher.js';
import { confirmAddress } from '../../../dev/client/account.js';
import { PLACES } from '../../fakes/places.js';
import { newCompany } from '../../support/company.js';
import { stored, storedWhere } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import {
  dispatchedRun,
  firstGuest,
  replan,
  returnFor,
  savePlan,
  tellFirstGuest,
} from '../../support/runs.js';

const [ANNA, LUC] = ['anna@example.com', 'luc@example.com'];

const STOPS = [
  { place: PLACES.bringue, guests: [{ name: 'Anna Weber', email: ANNA, lang: 'de' }] },
  { place: PLACES.jaume, guests: [{ name: 'Luc Martin', email: LUC }, { name: 'Sofia Rossi' }] },
];

/** The options of a server that turns down each address with this `ending`. */
const refusing = (ending, responseCode, reply = 'No') => ({
  onRcptTo: ({ address }, session, done) =>
    done(address.endsWith(ending) ? Object.assign(new Error(reply), { responseCode }) : null),
});

/** Dispatches a run for tomorrow, with an SMTP server of its own that may misbehave `onMail`. */
async function aDay({ stops = STOPS, onMail, smtp, isConfirmed = true } = {}) {
  const company = await newCompany({ seats: [16] });
  if (isConfirmed) await confirmAddress(company.owner);
  const plan = await dispatchedRun(company, { stops });
  const inbox = [];
  const smtpUrl = await startMailCatcher((mail, connection) => {
    inbox.push(mail);
    return onMail?.(mail, connection);
  }, smtp);

  const mail = createMail({ smtpUrl, from: 'Kerbtime <mail@kerbtime.example>', timeoutMs: 3000 });
  const caller = { uid: company.owner.uid, companyId: company.id };
  const services = { caller, mail, linksUrl: 'https://links.example' };
  const settings = await stored(`companies/${company.id}`);
  const recipients = () => readRecipients(settings, plan.date, Date.now());
  return {
    company: { ...company, settings },
    plan,
    inbox,
    mailsTo: (address) => inbox.filter(({ to }) => to === address),
    send: (whom) =>
      sendMessages.run({ ...services, input: { date: plan.date, ...whom }, now: Date.now() }),
    recipient: async (name) => (await recipients()).find((one) => one.name === name),
    toldNames: async () =>
      recipientsIn(await recipients(), 'told')
        .map(({ name }) => name)
        .sort(),
  };
}

describe('Send all', () => {
  let day;
  beforeAll(async () => {
    day = await aDay();
    await day.company.owner.call('saveMessageLine', { runId: day.plan.id, line: 'Bring a towel.' });
    await day.send();
  });

  test('writes to a guest in their language, with the run’s line and their link', () => {
    const [{ subject, text }] = day.mailsTo(ANNA);
    expect(subject).toMatch(/^Ihre Fahrt: .*08:28/);
    expect(text).toContain('Bring a towel.');
    expect(text).toContain(`https://links.example/#/guest/${firstGuest(day.plan).trackToken}`);
  });

  test('writes in the company’s name, and replies go to its owner', () => {
    expect(day.mailsTo(ANNA)[0]).toMatchObject({
      from: { name: 'Valira Tours', address: 'mail@kerbtime.example' },
      replyTo: [{ address: day.company.owner.email }],
    });
  });

  test('sends a driver their leg', () => {
    expect(day.mailsTo(day.company.drivers[0].email)[0].text).toContain('Vehicle: VAN 1');
  });

  test('marks just those whom it wrote to', async () => {
    expect(await day.toldNames()).toEqual(['Anna Weber', 'Driver 1', 'Luc Martin']);
  });

  test('sends nothing when it is repeated', async () => {
    await day.send();
    expect(day.inbox).toHaveLength(3);
  });

  test('records no name, address or link', async () => {
    const records = await storedWhere('messages', 'companyId', day.company.id);
    expect(records).toHaveLength(3);
    expect(JSON.stringify(records)).not.toMatch(
      new RegExp(`Anna Weber|@|${firstGuest(day.plan).trackToken}`),
    );
  });

  test('gives the driver no guest’s address', async () => {
    expect(JSON.stringify(await stored(`legs/${day.plan.legs[0].id}`))).not.toContain(ANNA);
  });
});

test('replies go to the office’s own address, once it has one', async () => {
  const { company, send, mailsTo } = await aDay();
  const officeEmail = 'office@example.com';
  await company.owner.call('saveSettings', { ...company.settings, officeEmail });
  await send();
  expect(mailsTo(ANNA)[0].replyTo).toMatchObject([{ address: officeEmail }]);
});

test('two dispatchers who send at once send each mail once', async () => {
  const day = await aDay();
  await Promise.all([day.send(), day.send()]);
  expect(day.inbox).toHaveLength(3);
});

test('after a re-plan, only those whom it affects are written to again', async () => {
  const { company, plan, inbox, send } = await aDay();
  await send();
  await replan(company, plan, [{ type: 'pinStop', stopId: plan.stops[0].id, time: '08:00' }]);
  await send();
  const again = inbox.slice(3).map(({ to }) => to);
  expect(again.sort()).toEqual([ANNA, company.drivers[0].email].sort());
});

test('Send changes leaves out those who were never told', async () => {
  const { company, plan, inbox, send } = await aDay();
  await tellFirstGuest(company, plan);
  await replan(company, plan, [{ type: 'pinStop', stopId: plan.stops[0].id, time: '08:00' }]);
  await send({ changesOnly: true });
  expect(inbox.map(({ to }) => to)).toEqual([ANNA]);
});

test('a guest’s name stays text, and adds no header or recipient', async () => {
  const name = '<b>Eve</b>\r\nBcc: eve@example.com\r\n.\r\nQUIT';
  const day = await aDay({ stops: [{ place: PLACES.jaume, guests: [{ name, email: ANNA }] }] });
  await day.send();
  const [{ bcc, html, text }] = day.mailsTo(ANNA);
  expect([bcc, html]).toEqual([undefined, undefined]);
  expect(text).toContain(name.replaceAll('\r', ''));
});

describe('an address that the mail server refuses', () => {
  let day;
  beforeAll(async () => {
    day = await aDay({ smtp: refusing(LUC, 550) });
    await day.send();
  });

  test('stays untold, with the reason', async () => {
    expect(await day.recipient('Luc Martin')).toMatchObject({
      state: 'untold',
      mailState: 'refused',
      attempt: { code: 550 },
    });
  });

  test('keeps nobody else from being told', async () => {
    expect(await day.toldNames()).toEqual(['Anna Weber', 'Driver 1']);
  });
});

test('an address that is only put off is tried again by the next Send all', async () => {
  const day = await aDay({ smtp: refusing(LUC, 451) });
  await day.send();
  expect(await day.send()).toEqual({ sent: 0, unsent: 1 });
});

test('many addresses that are put off keep nobody after them from being told', async () => {
  const guests = range(12).map((n) => ({ name: 'Tom', partySize: 1, email: `${n}@typo.example` }));
  const stops = [{ place: PLACES.bringue, guests }, STOPS[1]];
  const day = await aDay({ stops, smtp: refusing('@typo.example', 450) });
  await day.send();
  expect(await day.toldNames()).toEqual(['Driver 1', 'Luc Martin']);
});

test('a server that will not relay for the sender is not taken to refuse the address', async () => {
  const day = await aDay({ smtp: refusing('', 554, '5.7.1 Relay access denied') });
  await day.send();
  expect((await day.recipient('Anna Weber')).mailState).toBe('failed');
});

describe.each([
  ['hangs', () => new Promise(() => {})],
  ['drops the connection', ({ hangUp }) => hangUp()],
])('a mail on which the server %s', (_, misbehave) => {
  let day;
  beforeAll(async () => {
    const isLucsFirst = ({ to }) => to === LUC && day.mailsTo(LUC).length === 1;
    day = await aDay({ onMail: (mail, connection) => isLucsFirst(mail) && misbehave(connection) });
    await day.send();
  });

  test('marks only the others', async () => {
    expect(await day.toldNames()).toEqual(['Anna Weber', 'Driver 1']);
  });

  test('may not have arrived', async () => {
    expect((await day.recipient('Luc Martin')).mailState).toBe('unanswered');
  });

  test('is not sent again by Send all', async () => {
    await day.send();
    expect(day.mailsTo(LUC)).toHaveLength(1);
  });
});

test('a mail in doubt is sent again by hand, once however often that is asked for', async () => {
  const day = await aDay({ onMail: ({ to }, { hangUp }) => to === LUC && hangUp() });
  await day.send();
  const { key, attempt } = await day.recipient('Luc Martin');
  await day.send({ only: { key, attemptId: attempt.id } });
  await day.send({ only: { key, attemptId: attempt.id } });
  expect(day.mailsTo(LUC)).toHaveLength(2);
});

test('a server that never greets leaves nobody told, and nobody in doubt', async () => {
  const day = await aDay({ smtp: { onConnect() {} } });
  expect(await day.send()).toEqual({ sent: 0, unsent: 3 });
  expect(await day.recipient('Anna Weber')).toMatchObject({ state: 'untold', mailState: 'failed' });
});

test('a company whose owner has not confirmed their address cannot send', async () => {
  const day = await aDay({ isConfirmed: false });
  await expectRefusal(day.send(), 'tell.ownerUnconfirmed');
});

test('a company sends no more than its day’s allowance', async () => {
  const day = await aDay();
  await mailCounterRef(day.company.settings, Date.now()).set({ uses: LIMITS.mailsPerDay - 1 });
  expect(await day.send()).toEqual({ sent: 1, unsent: 2 });
  await expectRefusal(day.send(), 'tell.dailyLimit');
});

test('a driver who deletes their data takes their record with them', async () => {
  const { company, send } = await aDay();
  const [driver] = company.drivers;
  await send();
  await driver.call('deleteDriver', { confirmation: 'DELETE' });
  expect(await storedWhere('messages', 'key', `driver_${driver.uid}`)).toEqual([]);
});

function repeatNextDay(company, plan) {
  const options = { withGuests: true, places: [], newId: randomUUID, now: Date.now() };
  const [repeat] = repeatsOf(plan, { ...options, dates: [dayPlus(plan.date, 1)] });
  return savePlan(company, applyEdits(repeat.plan, repeat.edits));
}

test('a booking of two days with a ride home gets one e-mail', async () => {
  const { company, plan, send, mailsTo } = await aDay();
  const { date } = await repeatNextDay(company, plan);
  await savePlan(company, returnFor(plan));

  await send();
  await send({ date });
  expect(mailsTo(LUC).map(({ text }) => text.match(/When:/g).length)).toEqual([3]);
});

describe('an address that is corrected on one day of a booking, after Send all,', () => {
  const email = 'anna.weber@example.com';
  let day;
  let repeat;
  beforeAll(async () => {
    day = await aDay();
    repeat = await repeatNextDay(day.company, day.plan);
    await day.send();
    const guestId = firstGuest(day.plan).id;
    await replan(day.company, day.plan, [{ type: 'updateGuest', guestId, changes: { email } }]);
  });
  const storedLeg = () => stored(`legs/${day.plan.legs[0].id}`);

  test('makes the booking untold on its leg', async () => {
    expect(toldCounts([await storedLeg()], Date.now())).toEqual({ changed: 0, untold: 2, told: 1 });
  });

  test('is no new plan for the driver', async () => {
    expect((await storedLeg()).version).toBe(1);
  });

  test('gets the next day’s message', async () => {
    await day.send({ date: repeat.date });
    expect(day.inbox.slice(3).map(({ to }) => to)).toEqual([email]);
  });
});
