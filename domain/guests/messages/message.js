import { markedIfKept, runTitle } from '@kerbtime/domain/route';
import {
  agencyLink,
  baseLanguage,
  dayInZone,
  dayText,
  fillPlaceholders,
  firstSupported,
  groupedBy,
  GUEST_LANGUAGES,
  guestLink,
  isSamePoint,
  timeText,
} from '@kerbtime/domain/shared';
import { partition, sortBy } from 'es-toolkit';
import { hotelOf, isDropped, toldStateOf } from './rides.js';
import { MESSAGE_WORDS } from './words.js';

const joined = (separator, parts) => parts.filter(Boolean).join(separator);

const partyOf = (guest) => `${guest.name} (${guest.partySize})`;

const isOff = (ride) => ride.off !== null;

/** The phrases of a message, in one language. */
function phrasesIn(lang) {
  const words = MESSAGE_WORDS[baseLanguage(lang)];
  const say = (key, values) => fillPlaceholders(words[key], values);

  // A pickup before midnight is not on the run's own day.
  const day = (instant, run) => dayText(dayInZone(instant, run), lang, 'long');
  const time = (instant, run) => timeText(instant, run, lang);
  const moment = (instant, run, stop) =>
    say('moment', { day: day(instant, run), time: markedIfKept(stop, time(instant, run)) });

  const stopLines = ({ run, stop, destination }) => [
    say('tour', { tour: runTitle(run) }),
    say('when', { moment: moment(stop.pickupTime, run, stop) }),
    say('where', { place: joined(', ', [stop.hotelName, stop.address]) }),
    stop.note && say('wait', { note: stop.note }),
    destination && say('to', { place: destination.hotelName }),
  ];

  function formerTime({ run, stop, told }) {
    if (told.pickupTime === stop.pickupTime) return null;
    const isSameDay = day(told.pickupTime, run) === day(stop.pickupTime, run);
    return isSameDay ? time(told.pickupTime, run) : moment(told.pickupTime, run);
  }

  function changeLines(ride) {
    const { stop, destination, told, detailKey } = ride;
    if (toldStateOf(ride) !== 'changed') return [];
    if (told.isOff) return [say('restored')];
    const hasSameName = told.hotelName === stop.hotelName;
    const before = joined(', ', [formerTime(ride), !hasSameName && told.hotelName]);
    const hasNewDetails = hasSameName && told.detailKey && told.detailKey !== detailKey;
    return [
      before && say('was', { before }),
      hasSameName && !isSamePoint(told, stop) && say('pinMoved'),
      hasNewDetails && say(destination ? 'detailsChanged' : 'waitChanged'),
    ];
  }

  const inShort = ({ run, stop }) =>
    joined(', ', [runTitle(run), moment(stop.pickupTime, run), stop.hotelName]);
  const offLine = (ride, who) => say(ride.off, { what: joined(', ', [who, inShort(ride)]) });

  return { say, time, moment, stopLines, changeLines, inShort, offLine };
}

/** To gain a ride, such as the one home, changes none that a guest was told of. */
const hasChangedRide = (rides) => rides.some((ride) => toldStateOf(ride) === 'changed');

function greetingFor(rides) {
  if (rides.length > 1) return hasChangedRide(rides) ? 'ridesChanged' : 'rides';
  return hasChangedRide(rides) ? 'guestChanged' : 'guest';
}

// Each of these gives a message's paragraphs, as lists of lines. `on` and `off` are its rides.

function guestParagraphs({ name, rides, on, off }, { company, linksUrl }, phrases) {
  const { say, stopLines, changeLines, inShort, offLine } = phrases;
  const greet = (key) => [say(key, { name, company: company.name })];
  const offLines = off.map((ride) =>
    isDropped(ride) ? say('was', { before: inShort(ride) }) : offLine(ride),
  );
  if (on.length === 0 && !off.every(isDropped)) return [greet('guestCancelled'), offLines];
  return [
    greet(greetingFor(rides)),
    ...on.map((ride) => [...stopLines(ride), ...changeLines(ride), ride.run.messageLine]),
    offLines,
    [say('follow'), guestLink(linksUrl, rides[0].guest.trackToken)],
  ];
}

function deskParagraphs({ agency, state, on, off }, { company, linksUrl }, phrases) {
  const { say, stopLines, changeLines, offLine } = phrases;
  // Its guests' links would show an agency what revoking its own link took away.
  const hasLinks = !agency?.revoked;
  const guestLines = (ride) => [
    `- ${partyOf(ride.guest)}`,
    ...changeLines(ride),
    hasLinks && guestLink(linksUrl, ride.guest.trackToken),
  ];
  const atStop = (rides) => [
    ...stopLines(rides[0]),
    rides[0].run.messageLine,
    ...rides.flatMap(guestLines),
  ];
  const hasView = agency && hasLinks && on.length > 0;
  return [
    [say(state === 'changed' ? 'deskChanged' : 'desk', { company: company.name })],
    // A booking that was deleted before dispatch has left no name behind.
    off.map((ride) => offLine(ride, ride.guest ? partyOf(ride.guest) : say('unnamed'))),
    ...[...groupedBy(on, hotelOf).values()].map(atStop),
    hasView ? [say('followAll'), agencyLink(linksUrl, agency.viewToken, on[0].run.date)] : [],
  ];
}

/** It names no guest, since nobody has checked the address that a driver signs in with. */
function driverParagraphs({ name, state, on, off }, { company, vehicles }, phrases) {
  const { say, time, moment, offLine } = phrases;
  function legLines({ run, stop, leg }) {
    const vehicle = vehicles.find(({ id }) => id === leg.vehicleId);
    return [
      say('tour', { tour: runTitle(run) }),
      say('when', { moment: moment(stop.pickupTime, run) }),
      vehicle && say('vehicle', { plate: vehicle.plate }),
      ...leg.visits.map(
        (visit) => `- ${markedIfKept(visit.stop, time(visit.dueAt, run))} ${visit.name}`,
      ),
    ];
  }
  return [
    [say(state === 'changed' ? 'driverChanged' : 'driver', { name, company: company.name })],
    off.map((ride) => offLine(ride)),
    ...on.map(legLines),
    [say('openApp')],
  ];
}

const PARAGRAPHS = {
  guest: guestParagraphs,
  agency: deskParagraphs,
  hotel: deskParagraphs,
  driver: driverParagraphs,
};

/** It names the first ride that is news to the guest, and one that goes before one that is off. */
function guestSubject({ rides }, { say, moment }) {
  const isTold = (ride) => toldStateOf(ride) === 'told';
  const [ride] = sortBy(rides, [isDropped, isTold, isOff]);
  const what = say('guestSubject', { moment: moment(ride.stop.pickupTime, ride.run, ride.stop) });
  if (ride.off === 'cancelled') return say('cancelled', { what });
  return hasChangedRide(rides) ? say('changed', { what }) : what;
}

function listSubject({ date, lang, state, rides }, { say }) {
  const what = say('listSubject', { day: dayText(date, lang, 'long') });
  if (rides.every((ride) => ride.off === 'cancelled')) return say('cancelled', { what });
  return state === 'changed' ? say('changed', { what }) : what;
}

/** A recipient's `{ subject, text }`, in its language. `sender` is `{ company, vehicles, linksUrl }`. */
export function messageFor(recipient, sender) {
  const phrases = phrasesIn(recipient.lang);
  const [off, on] = partition(recipient.rides, isOff);
  const paragraphs = PARAGRAPHS[recipient.kind]({ ...recipient, on, off }, sender, phrases);
  const texts = paragraphs.map((lines) => joined('\n', lines));
  const subjectOf = recipient.kind === 'guest' ? guestSubject : listSubject;
  return { subject: subjectOf(recipient, phrases), text: joined('\n\n', texts) };
}

/** What a guest can send the office from their page, in the company's language. */
export function messagesToOffice({ guest, stop, run }, company) {
  const { say, moment } = phrasesIn(firstSupported([company.defaultLang], GUEST_LANGUAGES));
  const booking = joined(', ', [partyOf(guest), stop.hotelName, moment(stop.pickupTime, run)]);
  const about = (key) => `${booking}\n${say(key)}`;
  return { late: about('late'), otherDoor: about('otherDoor'), notComing: about('notComing') };
}
