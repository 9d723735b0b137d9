import { foldText } from '@kerbtime/domain/shared';
import { range } from 'es-toolkit';
import { meaningsByWord, wordList } from './wordList.js';

export const MONTHS_IN_APP_LANGUAGES = meaningsByWord({
  1: 'january jan januar janner janvier janv enero ene gennaio gen janeiro',
  2: 'february feb februar fevrier fevr fev febrero febbraio fevereiro',
  3: 'march mar marz maerz mrz mars marzo marco',
  4: 'april apr avril avr abril abr aprile',
  5: 'may mai mayo maggio mag maio',
  6: 'june jun juni juin junio giugno giu junho',
  7: 'july jul juli juillet juil julio luglio lug julho',
  8: 'august aug aout agosto ago',
  9: 'september sep sept septembre septiembre settembre set setembro',
  10: 'october oct oktober okt octobre octubre ottobre ott outubro out',
  11: 'november nov novembre noviembre novembro',
  12: 'december dec dezember dez decembre diciembre dic dicembre dezembro',
});

/** Sunday is 0. 'mar' is left out, as it is March too. */
const WEEKDAYS_IN_APP_LANGUAGES = meaningsByWord({
  0: 'sunday sun sonntag dimanche dim domingo dom domenica',
  1: 'monday mon montag lundi lun lunes lunedi segunda seg',
  2: 'tuesday tue tues dienstag mardi martes martedi terca ter',
  3: 'wednesday wed mittwoch mercredi mer miercoles mie mercoledi quarta qua',
  4: 'thursday thu thur thurs donnerstag jeudi jeu jueves jue giovedi gio quinta qui',
  5: 'friday fri freitag vendredi ven viernes vie venerdi sexta sex',
  6: 'saturday sat samstag samedi sam sabado sab sabato',
});

// In these languages only the full names are known, since their abbreviations are other words too.
// Croatian is left out, as its October is the Polish and Czech November.
const OTHER_FORMATS = wordList('bg ca cs da el et fi is lt lv nb nl pl ro ru sk sl sv tr uk').map(
  (language) => new Intl.DateTimeFormat(language, { dateStyle: 'full' }),
);

/** The words by which those languages name a date's 'month' or 'weekday'. */
function namesOf(part, date) {
  const names = OTHER_FORMATS.map(
    (format) => format.formatToParts(date).find(({ type }) => type === part).value,
  );
  return names.map((name) => foldText(name).split(' ').at(-1));
}

export const MONTH_BY_WORD = new Map([
  ...range(12).flatMap((month) =>
    namesOf('month', new Date(2000, month)).map((word) => [word, month + 1]),
  ),
  ...MONTHS_IN_APP_LANGUAGES,
]);

const ANY_WEEK = range(7).map((day) => new Date(2000, 0, day + 1));

export const WEEKDAY_BY_WORD = new Map([
  ...ANY_WEEK.flatMap((date) => namesOf('weekday', date).map((word) => [word, date.getDay()])),
  ...WEEKDAYS_IN_APP_LANGUAGES,
]);
