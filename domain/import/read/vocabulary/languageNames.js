import { meaningsByWord } from './wordList.js';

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
