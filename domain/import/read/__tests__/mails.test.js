import { expect, test } from 'vitest';
import { read, valuesOf } from './samples.js';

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

test.each([
  ['a colon', MAIL],
  ['a tab', DETAILS.map((pair) => pair.join(';'))],
  ['a line break', DETAILS.flatMap((pair) => [...pair, ''])],
])('a mail whose values follow %s is one booking', (_, lines) => {
  expect(read(['Nouvelle réservation', '', ...lines]).bookings).toMatchObject([LUC]);
});

test('a signature is no guest', () => {
  expect(read([...MAIL, '', 'Marie Blanc +33 1 99 00 01 01']).bookings).toMatchObject([LUC]);
});

test('the travellers of a booking are no bookings of their own', () => {
  expect(read([...MAIL, '', 'Client : Zoé Petit', 'Âge : 9']).bookings).toMatchObject([LUC]);
});

test.each(['Objet : Annulation VAL-1234', 'La réservation suivante a été annulée.'])(
  'a mail that opens with “%s” cancels',
  (opening) => {
    expect(valuesOf('cancelled', read([opening, '', ...MAIL]))).toEqual([true]);
  },
);

test('the terms of cancelling cancel nothing', () => {
  const list = read([...MAIL, 'Annulation gratuite jusqu’à la veille.']);
  expect(list.bookings).toMatchObject([{ cancelled: false, problems: [] }]);
});

test('a request to cancel is asked about', () => {
  expect(valuesOf('problems', read(['Demande d’annulation', ...MAIL]))).toEqual([['status']]);
});

test('a cancellation does not reach the mail pasted after it', () => {
  const list = read(['Réservation annulée', ...MAIL, '', 'Nouvelle réservation', ...OTHER_MAIL]);
  expect(valuesOf('cancelled', list)).toEqual([true, false]);
});
