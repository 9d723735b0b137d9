import { wordList } from './wordList.js';

// The reader does not understand sentences. These words only show where one says something unknown.

/** Articles, pronouns and auxiliaries, which may stand between 'booking' and what is said of it. */
export const LINKING_WORDS =
  wordList(`a to the this these that you your our their all below following has
  have had was were been are will now just die das diese dieser alle folgende eine ihre unsere sie hat
  haben ist sind wurde wurden une les tous cette votre notre suivante est sont ont ete una las los todos
  esta este siguiente han sido questa questo tutti seguente tua sua stata stato hanno uma com foi foram`);

export const NEGATIONS = wordList('not no cannot nicht ne non nao');

/** A 'no' that denies nothing: it means 'number', or 'in the' in Portuguese. */
export const OTHER_NO = /\b[Nn][Oo]\b(?! \p{Ll})|\bno (?:hotel|dia|site|seu|nosso)\b/u;

/** How verbs end in the past, as in 'withdrawn', 'zurückgezogen', 'retirée' and 'revocata'. */
export const PAST_FORM =
  /(?:ed|wn|ge\p{L}{2,20}(?:[dt]|en)e?|ierte?|ée?s?|[ai]d[ao]s?|[aiu]t[aoi]|i[uó])$/iu;

/** How the words begin for what befalls a booking that stands. */
export const HARMLESS_STEMS =
  wordList(`confirm conferm bestatig reserv receiv recib receb ricev eingeg erhalt placed submit getatigt
  realiz efectu effettu complet process abgeschl enregistr regist added ajout anad adicion attach adjunt
  notif chang revis sort expect geplant inclu alert form overview remind success summar receipt
  crea cree cria accet acept aceit guarant garant prepa`);

/** How the usual words of a list's title or a mail's subject begin, as in 'Abholliste'. */
export const TITLE_STEMS = wordList(`manif report schedule plan program worksheet reservations
  abhol buchung reservierung gaste teilnehmer ramassage elenco preliev ritiri tours orders daten
  donnees datos dati dados page season route fahrgast`);
