import { meaningsByWord, phraseList, wordList } from './wordList.js';

export const NUMBER_BY_WORD = meaningsByWord({
  1: 'one ein eine einer eins un une uno una um uma',
  2: 'two couple zwei deux dos pareja due coppia dois duas casal',
  3: 'three drei trois tres tre',
  4: 'four vier quatre cuatro quattro quatro',
  5: 'five funf cinq cinco cinque',
  6: 'six sechs seis sei',
  7: 'seven sieben sept siete sette sete',
  8: 'eight acht huit ocho otto oito',
  9: 'nine neun neuf nueve nove',
  10: 'ten zehn dix diez dieci dez',
  11: 'eleven elf onze once undici',
  12: 'twelve zwolf douze doce dodici doze',
});

export const AGE_WORDS = wordList('age ages aged under over alter unter ab bis edad eta idade');

export const YEAR_WORDS = wordList(`years? yrs? yo months? jahren? jahr monate ans? mois anos? meses
  anni anno mesi`);

/** Cells that say only that there is no value. */
export const BLANKS =
  phraseList(`n a, na, nan, null, none, nil, no, x, xx, xxx, 0, ref, value, other,
  unknown, pending, open, later, k a, kein, keine, keiner, nein, offen, folgt, unbekannt, n c, nc, non,
  aucun, inconnu, n d, nd, s d, ninguno, desconocido, nessuno, sconosciuto, nao, nenhum, desconhecido,
  tba, tbc, tbd`);

/** Phrases that put off naming a hotel. */
export const PICKUP_PLACEHOLDERS = phraseList(`tba, tbc, tbd, t b a, t b c, t b d, to be confirmed,
  to be advised, to be announced, to be determined, to be decided, to confirm, to follow, not yet,
  not listed, not booked, not known, not sure, not provided, not specified, not selected, not decided,
  not available, not applicable, not required, not given, not set, undecided, unspecified, unknown,
  pending, don t know, do not know, i will, i ll, will contact, will advise, will confirm, will call,
  contact the, no hotel, no pickup, no pick up, t need, not need, own way,
  noch nicht, noch offen, noch kein, noch unklar,
  nicht bekannt, nicht angegeben, unbekannt, folgt, wird nachgereicht, wird noch, keine angabe,
  keine abholung, kein hotel, a confirmer, a definir, a preciser, a determiner, a venir, pas encore,
  en attente, non communique, non renseigne, non precise, inconnu, sans hotel, por confirmar,
  a confirmar, sin confirmar, por definir, por determinar, pendiente, pdte, sin hotel, sin recogida,
  sin definir, no sabe, aun no, todavia no, no indicado, da confermare, da definire, da comunicare,
  non ancora, in attesa, non indicato, non specificato, senza hotel, a combinar, por indicar, a indicar,
  a informar, pendente, ainda nao, nao informado, nao indicado, sem hotel, sem recolha`);

/** Words that open the name of somewhere to stay. */
export const LODGING_WORDS = wordList(`hotel htl hostel hostal aparthotel apartment apartments
  apartamento apartamentos apartaments appartement appartamenti apt apts aptos airbnb camping pension
  pensione pensao pousada parador albergo albergue auberge residence residencia residenza residencial
  gasthof gasthaus ferienwohnung agriturismo motel`);

/** Words that, like those above, say only what kind of place a guest stays in. */
export const HOME_WORDS = wordList(`air bnb b vrbo booking com private own holiday rental home house
  flat villa chalet address accommodation privat privatunterkunft ferienhaus fewo prive privee gite
  maison domicile location casa piso privado privada particular turistico apartament appartamento
  privato vacanze alojamento local`);

/** Other words that mark a place rather than a person. */
export const PLACE_WORDS =
  wordList(`\\w+otel hotels inn lodge resort spa suites palace plaza guesthouse
  chalet ibis mercure hilton marriott sheraton hyatt radisson melia nh eurostars barcelo iberostar riu
  pestana street road avenue square station airport terminal \\w*strasse \\w*platz \\w*bahnhof flughafen
  rue gare aeroport calle carrer avenida avinguda av avda estacion aeropuerto piazza stazione aeroporto
  rua praca`);

/** Where at a hotel to wait, which does not say which hotel. */
export const WAITING_SPOTS =
  phraseList(`lobby, reception, entrance, main entrance, front door, outside,
  rezeption, eingang, haupteingang, hall, accueil, entree, recepcion, puerta, entrada, ingresso, rececao,
  recepcao`);

export const DITTO_PHRASES =
  phraseList(`ditto, dito, dto, idem, id, same, same hotel, same as above,
  as above, s o, wie oben, meme hotel, mismo, mismo hotel, igual, stesso, stesso hotel, mesmo hotel`);

export const TOTAL_WORDS = wordList(`total totals totale totali totales totaux totais subtotal
  subtotale summe gesamt gesamtsumme gesamtergebnis zwischensumme insgesamt`);

/** Words for a total that are surnames too. */
export const SURNAME_TOTALS = wordList('sum suma somma soma tot');

export const TRANSFER_BY_WORD = meaningsByWord({
  arrival: 'arrival arr in inbound ankunft anreise arrivee llegada entrada arrivo chegada',
  departure: 'departure dep out outbound abreise abflug depart salida partenza partida saida',
});

/** Words of conversation, which no guest's name holds. */
export const SMALL_TALK =
  phraseList(`hi, hello, hey, thanks, thank, cheers, regards, morning, evening,
  tomorrow, today, please, pls, ok, okay, see you, call me, we, is, are, have, for, any, pickups, omitted,
  hallo, danke, guten, gruss, grusse, morgen, heute, bitte, wir, sind, fur, abholungen, bonjour, bonsoir,
  salut, merci, demain, voici, nous, pour, cordialement, hola, buenas, buenos, gracias, saludos, manana,
  hoy, para, llamame, recogidas, ciao, buongiorno, buonasera, grazie, saluti, domani, oggi, ecco, sono,
  ola, bom dia, boa tarde, boa noite, obrigado, obrigada, amanha, hoje, recolhas`);

/** Who else a chat gives a name or a number for. */
export const CREW_WORDS =
  wordList(`driver guide office van bus minibus fahrer reiseleiter buro wagen
  chauffeur bureau conductor chofer guia oficina furgoneta autista guida ufficio pulmino motorista
  escritorio carrinha`);

/** What a chat line may open with before it gets to the booking. These keep their accents. */
export const CHAT_OPENERS =
  phraseList(`also, and, plus, add, new, one more, please, pls, pick ?up, collect,
  und, noch, neu, bitte, abholung, et, aussi, ajouter, y, también, añadir, recoger a, recoger, recogida,
  anche, aggiungi, também, mais, recolha`);

/** What stands between a guest and their hotel in a sentence. These keep their accents. */
export const AT_WORDS =
  phraseList(`staying at the, staying at, at the, at, from the, from, in the, in, im,
  vom, am, beim, ab, au, à, en el, en, desde el, desde, del, al, dal, presso, no, na, do`);

/** Languages by their names and by the abbreviations that offices use. */
export const LANGUAGE_BY_WORD = meaningsByWord({
  en: 'english englisch anglais ingles inglese angles eng ing gb uk us',
  de: 'german deutsch allemand aleman tedesco alemao alemany deu ger ale ted dt',
  fr: 'french franzosisch francais frances francese fra fre',
  es: 'spanish spanisch espagnol espanol castellano castella spagnolo espanhol spa esp',
  it: 'italian italienisch italien italiano ita',
  pt: 'portuguese portugiesisch portugais portugues portoghese por br',
  nl: `dutch nederlands niederlandisch hollandisch neerlandais neerlandes holandes olandese nld dut`,
  pl: 'polish polski polnisch polonais polaco polacco polones pol',
  ca: 'catalan catala katalanisch catalano catalao cat',
  ja: 'japanese japanisch japonais japones giapponese 日本語 jpn jp',
  zh: 'chinese mandarin chinesisch chinois chino cinese chines 中文 zho chi cn',
  ar: 'arabic arabisch arabe arabo العربية ara',
  ru: 'russian russisch russe ruso russo русскии rus',
  ko: 'korean koreanisch coreen coreano kor kr',
  sv: 'swedish svenska schwedisch suedois sueco svedese swe',
  da: 'danish dansk danisch danois danes danese dinamarques dk',
  no: 'norwegian norsk norwegisch norvegien noruego norvegese noruegues',
  fi: 'finnish suomi finnisch finnois finlandes finlandese',
  cs: 'czech cestina tschechisch tcheque checo ceco cz',
  el: 'greek griechisch grec griego greco grego gr',
  tr: 'turkish turkce turkisch turc turco',
  he: 'hebrew hebraisch hebreu hebreo ebraico hebraico',
});
