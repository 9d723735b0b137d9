import { foldText } from '@kerbtime/domain/shared';

// The words that documents print between a field's code and its value, without accents.
const CAPTIONS = {
  en: 'registration number no mark plate vehicle make model commercial description name of seats including driver period validity valid until expiry date',
  de: 'amtliches kennzeichen marke handelsbezeichnung en modell sitzplatze einschliesslich fahrersitz gultigkeitsdauer gultig bis',
  fr: 'numero n d immatriculation marque denomination commerciale modele nombre de places assises periode validite',
  es: 'matricula marca denominacion comercial modelo plazas asiento periodo validez',
  it: 'targa di immatricolazione denominazione modello posti sedere durata validita',
  pt: 'denominacao designacao lugares sentados validade',
  nl: 'kenteken merk handelsbenaming zitplaatsen geldigheidsduur',
};

const CAPTION_WORDS = new Set(Object.values(CAPTIONS).join(' ').split(' '));

const isCaptionWord = (word) =>
  foldText(word)
    .split(' ')
    .every((part) => part === '' || CAPTION_WORDS.has(part));

/** "D", "N" and "DE" start German plates; as caption words, they are followed by more of them. */
const couldStartPlate = (word) => /^[A-Z]{1,2}(-[A-Z]{1,2})?$/.test(word);

/** A text without the caption that it starts with. In "MODEL Y", the word is part of the name. */
export function withoutCaption(text) {
  const words = text.split(' ');
  let captionLength = 0;
  for (const [index, word] of words.entries()) {
    if (!isCaptionWord(word)) break;
    const endsCaption = foldText(word) ? !couldStartPlate(word) : captionLength === index;
    if (endsCaption) captionLength = index + 1;
  }
  const value = words.slice(captionLength).join(' ');
  return /^model \w$/i.test(text) ? text : value;
}
