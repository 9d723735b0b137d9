import { describe, expect, test } from 'vitest';
import { read, readReplying, valuesOf } from './samples.js';

const DETAILS = [
  ['Référence', 'VAL-1234'],
  ['Client', 'Luc Petit'],
  ['Adultes', '2'],
  ['Régime', 'Sans gluten'],
  ['Enfants', '1'],
  ['Bébés', '1'],
  ['Lieu', 'Ordino'],
  ['Prise en charge', 'Les Neus'],
];
const LUC = {
  reference: 'VAL-1234',
  name: 'Luc Petit',
  partySize: 4,
  pickup: 'Les Neus',
  problems: [],
};
const MAIL = DETAILS.map((pair) => pair.join(' : '));
const OTHER_MAIL = MAIL.map((line) => line.replace('Luc', 'Zoé').replace('1234', '5678'));

const LAYOUTS = [
  ['a colon', (pair) => pair.join(' : ')],
  ['a tab', (pair) => pair.join(';')],
  ['a line break', (pair) => [...pair, '']],
];

test.each(LAYOUTS)('a mail whose values follow %s is one booking', (_, layOut) => {
  expect(read(['Nouvelle réservation', '', ...DETAILS.flatMap(layOut)]).bookings).toMatchObject([
    LUC,
  ]);
});

test('a signature is no guest', () => {
  expect(read([...MAIL, '', 'Marie Blanc +33 1 99 00 01 01']).bookings).toMatchObject([LUC]);
});

test('the phone in a signature is not the guest’s', () => {
  const list = read([...MAIL, '', 'Cordialement,', 'Marie Blanc', 'Tél. : +33 1 99 00 01 01']);
  expect(list.bookings).toMatchObject([{ ...LUC, phone: null }]);
});

test('a column of colons is no second booking', () => {
  expect(read(DETAILS.map((pair) => pair.join(';:;'))).bookings).toMatchObject([LUC]);
});

test('the travellers of a booking are no bookings of their own', () => {
  expect(read([...MAIL, '', 'Client : Zoé Petit', 'Âge : 9']).bookings).toMatchObject([LUC]);
});

test.each([
  'Objet : Annulation VAL-1234',
  'La réservation suivante a été annulée.',
  'Nous vous confirmons l’annulation de la réservation ci-dessous.',
])('a mail that opens with “%s” cancels', (opening) => {
  expect(valuesOf('cancelled', read(['Bonjour,', opening, '', ...MAIL]))).toEqual([true]);
});

test('the terms of cancelling cancel nothing', () => {
  const list = read([...MAIL, 'Annulation gratuite jusqu’à la veille.']);
  expect(list.bookings).toMatchObject([{ cancelled: false, problems: [] }]);
});

test.each(['Demande de réservation', 'Demande d’annulation', 'Le client a annulé gratuitement.'])(
  'a mail that opens with “%s” is asked about',
  (opening) => {
    expect(valuesOf('problems', read([opening, ...MAIL]))).toEqual([['status']]);
  },
);

test('a cancellation does not reach the mail pasted after it', () => {
  const list = read(['Réservation annulée', ...MAIL, '', 'Nouvelle réservation', ...OTHER_MAIL]);
  expect(valuesOf('cancelled', list)).toEqual([true, false]);
});

describe('an order of two tours', () => {
  const guest = ['', 'Client : Luc Petit', 'Hôtel : Les Neus'];
  const lakes = ['', 'Produit : Lacs', 'Date : 16 mars 2027', 'Personnes : 2'];
  const passes = ['', 'Produit : Cols', 'Date : 17 mars 2027', 'Personnes : 3'];

  test.each([
    ['first', [...guest, ...lakes, ...passes]],
    ['last', [...lakes, ...passes, ...guest]],
  ])('that names its guest %s is a booking for each', (_, lines) => {
    expect(read(lines).bookings).toMatchObject([
      { name: 'Luc Petit', pickup: 'Les Neus', tour: 'Lacs', date: '2027-03-16', partySize: 2 },
      { name: 'Luc Petit', pickup: 'Les Neus', tour: 'Cols', date: '2027-03-17', partySize: 3 },
    ]);
  });

  test('does not lend its guest to a tour that names another under an unknown label', () => {
    const list = read([...guest, ...lakes, ...passes, 'Nimi : Aino Laine']);
    expect(valuesOf('name', list)).toEqual(['Luc Petit', 'Aino Laine']);
  });
});

test('an e-mail address keeps its underscore', () => {
  const list = read([...MAIL, 'E-mail : luc_petit@example.com']);
  expect(valuesOf('email', list)).toEqual(['luc_petit@example.com']);
});

test('a day on its own line keeps its number', () => {
  expect(valuesOf('date', read([...MAIL, 'Datum', '16. März 2027']))).toEqual(['2027-03-16']);
});

describe('a mail with known labels', () => {
  test.each([
    ['opening', ['Hei,', 'asiakas on perunut varauksen.', ...MAIL]],
    ['headline', ['Désistement', ...MAIL]],
    ['subject', ['Objet : Rezygnacja VAL-1234', 'Bonjour,', ...MAIL]],
    ['last sentence', [...MAIL, '', 'Denna bokning är avbokad.']],
  ])('is asked about if no word of its %s is known', (_, lines) => {
    expect(valuesOf('problems', read(lines))).toEqual([['status']]);
  });

  test.each([
    'Booking withdrawn',
    'Subject: Booking BR-1234 Revoked',
    'Hi Marta, these guests are no longer coming.',
    'Der Kunde ist von der Buchung zurückgetreten.',
    'Réservation retirée',
    'O cliente desistiu da reserva.',
    'Booking afbestilt',
  ])('is asked about if it opens with “%s”', (opening) => {
    expect(valuesOf('problems', read([opening, ...MAIL]))).toEqual([['status']]);
  });

  test.each([
    'Booking withdrawn',
    'Komt niet meer',
    'Remarques : klient zrezygnował',
    'Примечание : отмена',
  ])('is asked about if it adds “%s”', (remark) => {
    const list = read(['Nouvelle réservation', ...MAIL, remark, 'Merci beaucoup.']);
    expect(valuesOf('problems', list)).toEqual([['status']]);
  });

  test.each([
    'Tous droits réservés.',
    'No booking fees',
    'Guests are asked to wait in the lobby.',
    'Remarques : poussette pour Søren',
  ])('is not asked about if it adds “%s”', (remark) => {
    expect(read(['Nouvelle réservation', ...MAIL, remark]).bookings).toMatchObject([LUC]);
  });

  test('is not asked about for a name that ends as a verb does', () => {
    const mail = MAIL.map((line) => line.replace('Petit', 'Delgado'));
    expect(valuesOf('problems', read(['Asunto: Reserva Delgado', ...mail]))).toEqual([[]]);
  });

  test('is answered for other guests and days too', () => {
    const [{ key }] = read(['Afbud VAL-1234 Luc Petit 16. marts', ...MAIL]).questions;
    const answers = { [key]: 'cancelled' };
    const list = read(['Afbud VAL-5678 Zoé Petit 2. april', ...OTHER_MAIL], { answers });
    expect(valuesOf('cancelled', list)).toEqual([true]);
  });

  test.each([
    [['Hi Marta,']],
    [['Buchungsbestätigung']],
    [['No action is required. This booking is confirmed.']],
    [['Kindly arrange pickup for our guests.']],
    [['Objet : Luc Petit']],
    [['Booking no 1234 confirmed']],
    [['--- Forwarded message ---', 'Subject: Fwd: Booking received']],
  ])('is not asked about if it opens with %j', (opening) => {
    expect(read([...opening, '', ...MAIL]).bookings).toMatchObject([LUC]);
  });
});

describe('a mail in another language', () => {
  const details = [
    ['Экскурсия', 'Три долины'],
    ['Имя', 'Иван Петров'],
    ['Человек', '3'],
    ['Отель', 'Белая Русь'],
    ['Дата', '16 марта 2027'],
  ];
  const mail = details.map((pair) => pair.join(': '));
  const [name, hotel] = ['1', '3'];

  test.each(LAYOUTS)('is one booking when its values follow %s', (_, layOut) => {
    expect(read(details.flatMap(layOut)).bookings).toMatchObject([
      { partySize: 3, date: '2027-03-16', waitsFor: ['name', 'pickup', 'status'] },
    ]);
  });

  test('is read as the dispatcher answers', () => {
    expect(readReplying(mail, name, hotel, 'rides').bookings).toMatchObject([
      { name: 'Иван Петров', pickup: 'Белая Русь', problems: [] },
    ]);
  });

  test('is asked about by the words that were not read, without their numbers', () => {
    const { questions } = readReplying(['Отмена заказа 5581', ...mail], name, hotel);
    expect(questions.at(-1).text).toBe('Отмена заказа · Экскурсия: Три долины');
  });
});
