import { phraseList, wordList } from './wordList.js';

// These lists only spare questions. A status that none of them holds is asked about.

export const YES_WORDS = wordList('yes y true 1 x ja j wahr oui vrai si s verdadero vero sim');

export const NO_WORDS = phraseList('no, n, false, 0, nein, falsch, non, faux, falso, nao, n a');

/** A status made only of these words means that the booking stands. */
export const CONFIRMED_STATUSES =
  wordList(`ok okay yes confirmed booked accepted approved active paid amended modified ja bestatigt
  gebucht fest bezahlt geandert oui confirmee?s? validee? payee? modifiee? si confirmad[ao]s? aceptad[ao]
  pagad[ao] modificad[ao] confermat[aoie] pagat[ao] modificat[ao] sim pag[ao]`);

/** Words that call a booking off wherever they stand. */
export const CANCELLED_WORDS =
  wordList(`cancell?ed cancel cxl cxld cnx canc storniert storniertes? storno abgesagt
  annulee?s? anulad[ao]s? cancelad[ao]s? annullat[aoie] cancellat[aoie] disdett[ao]`);

/** Words that call a booking off only as its status or as a heading. */
export const CANCELLED_STATUSES = [
  'abandoned(?: cart)?',
  ...wordList(`cancellations? refunded rejected declined void voided expired
  deleted aborted stornierung stornierungen stornos abgelehnt erstattet annulations? remboursee? refusee?
  cancelacion cancelaciones anulacion anulaciones baja rechazad[ao] reembolsad[ao] cancellazion[ei]
  annullament[oi] rimborsat[ao] rifiutat[ao] cancelamentos? rejeitad[ao]`),
];

/** Words for what has only been asked for. */
export const REQUEST_WORDS =
  wordList(`request requested pending \\w*anfrage angefragt demande demandee solicitud solicitad[ao]
  pendiente richiesta pendente`);

const REFUND = '(?:refund|erstatt|rembours|reembols|rimbors)';

/** Words that put a cancellation in doubt. 'Not cancelled' does, and 'not refunded' does not. */
export const CANCELLATION_DOUBTS = [
  `(?:not|non|nicht|no|nao|pas)(?! ${REFUND})`,
  ...REQUEST_WORDS,
  ...wordList(`partial partially partly teilweise partiellement parcial parcialmente parzialmente
  pedido rejected declined abgelehnt refusee rechazad[ao] rifiutat[ao] rejeitad[ao]`),
];

/** Words by which a text tells the terms of cancelling. */
export const CANCELLATION_TERMS =
  phraseList(`if, free, policy, until, deadline, can be, cannot be, to cancel, cancell?able,
  (?:24|48|72) ?(?:h\\w*|stunden|ore),
  kostenlose?, kostenfreie?, bis, \\w*frist, \\w*bedingungen, \\w*richtlinien?, stornierbar,
  gratuit\\w*, gratis, limite, jusqu, politique, conditions, hasta, politica, condiciones, entro, fino, ate`);

/** How words for cancelling begin in most European languages. */
export const CANCELLING_STEMS = wordList('cancel (?:ge)?ann?ul storn desist withdr rinunc');

/** How words for moving and waiting begin. */
export const MOVING_STEMS = phraseList(`rebook, umgebucht, wait ?list, waiting list, standby,
  on hold, warteliste, liste d attente, l?lista de? espera, lista d attesa`);
