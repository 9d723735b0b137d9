import {
  agencyLink,
  baseLanguage,
  dayInZone,
  dayText,
  fillPlaceholders,
  groupedBy,
  guestLink,
  isSamePoint,
  timeText,
} from '@kerbtime/domain/shared';
import { toldStateOf } from './recipients.js';
import { MESSAGE_WORDS } from './words.js';

const joined = (separator, parts) => parts.filter(Boolean).join(separator);

/** The phrases of a message about a plan, in one language. */
function phrasesFor(lang, plan) {
  const words = MESSAGE_WORDS[baseLanguage(lang)];
  const say = (key, values) => fillPlaceholders(words[key], values);

  // A pickup before midnight is not on the run's own day.
  const day = (instant) => dayText(dayInZone(instant, plan), lang, 'long');
  const time = (instant) => timeText(instant, plan, lang);
  const moment = (instant) => say('moment', { day: day(instant), time: time(instant) });

  function stopLines(stop) {
    return [
      say('when', { moment: moment(stop.pickupTime) }),
      say('where', { place: joined(', ', [stop.hotelName, stop.address]) }),
      stop.note && say('wait', { note: stop.note }),
    ];
  }

  function formerTime({ pickupTime }, stop) {
    if (pickupTime === stop.pickupTime) return null;
    return day(pickupTime) === day(stop.pickupTime) ? time(pickupTime) : moment(pickupTime);
  }

  function changeLines({ stop, guest }) {
    if (toldStateOf({ stop, guest }) !== 'changed') return [];
    const { told } = guest;
    const isSameHotel = told.hotelName === stop.hotelName;
    const before = joined(', ', [formerTime(told, stop), !isSameHotel && told.hotelName]);
    return [
      before && say('was', { before }),
      isSameHotel && !isSamePoint(told, stop) && say('pinMoved'),
    ];
  }

  return { say, stopLines, changeLines };
}

function guestParagraphs({ name, state, pickups: [pickup] }, { company, linksUrl }, phrases) {
  const { say, stopLines, changeLines } = phrases;
  return [
    [say(state === 'changed' ? 'guestChanged' : 'guest', { name, company: company.name })],
    [...stopLines(pickup.stop), ...changeLines(pickup)],
    [say('follow'), guestLink(linksUrl, pickup.guest.trackToken)],
  ];
}

function deskParagraphs({ agency, state, pickups }, { company, linksUrl }, phrases) {
  const { say, stopLines, changeLines } = phrases;
  // Its guests' links would show an agency what revoking its own link took away.
  const hasLinks = !agency?.revoked;
  const guestLines = ({ stop, guest }) => [
    `- ${guest.name} (${guest.partySize})`,
    ...changeLines({ stop, guest }),
    hasLinks && guestLink(linksUrl, guest.trackToken),
  ];
  const byStop = [...groupedBy(pickups, ({ stop }) => stop)];
  return [
    [say(state === 'changed' ? 'deskChanged' : 'desk', { company: company.name })],
    ...byStop.map(([stop, own]) => [...stopLines(stop), ...own.flatMap(guestLines)]),
    agency && hasLinks ? [say('followAll'), agencyLink(linksUrl, agency.viewToken)] : [],
  ];
}

/** The text for a recipient, in its language. `sender` is `{ plan, company, linksUrl }`. */
export function pickupMessage(recipient, sender) {
  const paragraphsOf = recipient.kind === 'guest' ? guestParagraphs : deskParagraphs;
  const paragraphs = paragraphsOf(recipient, sender, phrasesFor(recipient.lang, sender.plan));
  const texts = paragraphs.map((lines) => joined('\n', lines));
  return joined('\n\n', texts);
}
