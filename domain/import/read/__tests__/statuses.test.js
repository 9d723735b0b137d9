import { describe, expect, test } from 'vitest';
import { read, readAnswering, readReplying, valuesOf } from './samples.js';

describe('a status that is not known', () => {
  const lines = ['Name;Hotel;Pax;Status', 'Ann Lee;Coma;2;Odwołana', 'Bo Diaz;Coma;1;ODWOŁANA'];

  test.each(['Pending', 'Umgebucht', '❌', '0'])('such as %s holds its booking back', (status) => {
    expect(valuesOf('problems', read([lines[0], `Ann Lee;Coma;2;${status}`]))).toEqual([
      ['status'],
    ]);
  });

  test('is asked about once', () => {
    expect(read(lines).questions).toMatchObject([{ text: 'Odwołana', count: 2, answer: null }]);
  });

  test.each([
    ['rides', false],
    ['cancelled', true],
  ])('follows the answer %s', (answer, cancelled) => {
    expect(readAnswering(lines, answer).bookings[0]).toMatchObject({ cancelled, problems: [] });
  });
});

describe('under a header in another language', () => {
  const listWith = (label, ...statuses) => [
    `Jméno;Hotel;Počet;${label}`,
    `Jan Král;Hotel Coma;2;${statuses[0]}`,
    `Eva Malá;Hotel Sol;4;${statuses[1]}`,
    `Petr Vlk;Hotel Sol;1;${statuses[0]}`,
  ];

  test.each([
    ['Platí', 'Zrušeno'],
    ['', 'Zrušeno'],
    ['Zrušeno', 'Zrušeno'],
    ['', 'x'],
  ])('a column of “%s” and “%s” may hold statuses', (...statuses) => {
    expect(read(listWith('Stav', ...statuses)).questions[0]).toMatchObject({
      field: 'status',
      options: ['3', 'none'],
    });
  });

  test('a yes is asked about with its label', () => {
    const list = readReplying(listWith('Zrušeno', '', 'Ja'), '3');
    expect(list.questions[1]).toMatchObject({ text: 'Zrušeno Ja', count: 1 });
  });

  test('a column that holds no statuses may hold tours', () => {
    const list = readReplying(listWith('Výlet', 'Jezera', 'Hrady'), 'none', '3');
    expect(valuesOf('tour', list)).toEqual(['Jezera', 'Hrady', 'Jezera']);
  });
});

test('one known status shows what an unknown column holds', () => {
  const rows = ['Confirmada', 'Caducada', 'Desistida'].map((status) => `Pau Vila;Coma;2;${status}`);
  expect(valuesOf('problems', read(['Nom;Hotel;Pax;Situació', ...rows]))).toEqual([
    [],
    ['status'],
    ['status'],
  ]);
});

describe('an unknown column beside known ones', () => {
  const listWith = (...stages) => [
    'Name;Hotel;Pax;Stage',
    ...stages.map((stage, at) => `Ann Lee;Hotel Coma;${at + 1};${stage}`),
  ];

  test.each([
    ['a usual value and an exception', ['Won', 'Won', 'Lost']],
    ['a single mark', ['', 'Lost', '']],
    ['a cross', ['', 'x', '']],
    ['a no among yeses', ['yes', 'no', 'yes']],
    ['a known status', ['Booked', 'Lost']],
  ])('is asked about if it holds %s', (_, stages) => {
    expect(read(listWith(...stages)).questions[0]).toMatchObject({
      field: 'status',
      options: ['3', 'none'],
    });
  });

  test('is not asked about for the gap in a row of totals', () => {
    expect(read([...listWith('Won', 'Won'), 'Total;;3;']).questions).toEqual([]);
  });

  test('that is answered as statuses is read in a list without exceptions too', () => {
    const [{ key }] = read(listWith('Won', 'Won', 'Lost')).questions;
    expect(valuesOf('status', read(listWith('Lost'), { answers: { [key]: '3' } }))).toEqual([
      'Stage Lost',
    ]);
  });
});

describe('a second column beside the status', () => {
  const listWith = (label, usual, other) => [
    `Name;Hotel;Pax;Tour;Status;${label}`,
    `Ann Lee;Hotel Coma;2;Lakes;Paid;${usual}`,
    `Bo Diaz;Hotel Sol;1;Lakes;Paid;${other}`,
  ];

  test.each([
    ['Stav', 'Platí', 'Zrušeno'],
    ['Avbokad', 'Nej', 'Ja'],
    ['Afbud', '', 'x'],
    ['State', 'Live', 'Dropped'],
    ['Transfer', 'ja', 'nein'],
    ['is_active', '1', '0'],
    ['', '', 'avbokad'],
  ])('may hold statuses if “%s” says “%s” and “%s”', (...column) => {
    expect(read(listWith(...column)).questions).toMatchObject([
      { field: 'status', options: ['5', 'none'] },
    ]);
  });

  test.each([
    ['Booking state', '', 'Withdrawn'],
    ['Booking withdrawn', 'No', 'Yes'],
    ['Storniert am', '', '04.03.2027'],
    ['Payment', 'Card', 'Refunded'],
    ['Pickup', 'Yes', 'No'],
    ['Pickup time', '08:10', 'own car'],
    ['Notes', '', 'Guest not coming'],
    ['Notes', '', 'hat gestern storniert'],
  ])('holds back one row if “%s” says “%s” and “%s”', (...column) => {
    expect(valuesOf('problems', read(listWith(...column)))).toEqual([[], ['status']]);
  });

  test.each([
    ['Booking state', '', 'Cancelled'],
    ['Esito', '', 'Annullato'],
  ])('cancels one row if “%s” says “%s” and “%s”', (...column) => {
    expect(valuesOf('cancelled', read(listWith(...column)))).toEqual([false, true]);
  });

  test('cancels as the dispatcher answers', () => {
    const list = readReplying(listWith('Afbud', '', 'x'), '5', 'cancelled');
    expect(valuesOf('cancelled', list)).toEqual([false, true]);
  });

  test('that holds no statuses is not asked about in the next list', () => {
    const [{ key }] = read(listWith('Menu', 'Meat', 'Fish')).questions;
    const list = read(listWith('Menu', 'Vegan', 'Meat'), { answers: { [key]: 'none' } });
    expect(valuesOf('problems', list)).toEqual([[], []]);
  });

  test.each([
    ['Notes', '', 'Rebooked from Monday'],
    ['Notes', 'Guest informed', 'Pickup requested'],
    ['Cancellation policy', 'Standard', 'No cancellation'],
    ['Waiver', 'Accepted', 'Accepted'],
  ])('is not asked about if “%s” says “%s” and “%s”', (...column) => {
    expect(read(listWith(...column)).questions).toEqual([]);
  });
});

test('one cancelled person does not cancel their party', () => {
  const list = read(['Name;Hotel;Pax;Cancelled pax', 'Ann Lee;Coma;4;1']);
  expect(list.bookings).toMatchObject([{ cancelled: false, problems: ['status'] }]);
});

test('a row that takes its people back does not repeat the one that booked them', () => {
  const list = read(['Name;Hotel;Pax', 'Ann Lee;Coma;3', 'Ann Lee;Coma;-3']);
  expect(valuesOf('problems', list)).toEqual([[], ['partySize']]);
});

test.each([
  ['ANULADO Hotel Coma', ['status']],
  ['Hotel Coma (planta baja)', []],
])('the hotel “%s” gives the problems %j', (hotel, problems) => {
  expect(valuesOf('problems', read(['Name;Hotel;Pax', `Ann Lee;${hotel};2`]))).toEqual([problems]);
});

test.each(['Ann Lee CANCELLED', 'STORNO Uwe Lang'])('the name “%s” is asked about', (name) => {
  expect(valuesOf('problems', read(['Name;Hotel;Pax', `${name};Coma;2`]))).toEqual([['status']]);
});

test('a footnote that cancels holds back the names with its mark', () => {
  const list = read(['Name;Hotel;Pax', 'Ann Lee *;Coma;2', 'Bo Diaz;Sol;1', '* annulé']);
  expect(valuesOf('problems', list)).toEqual([['status'], []]);
});

test('a heading between stars is no footnote', () => {
  const list = read(['Name;Hotel;Pax', 'Ann Lee *;Coma;2', '* Cancelled *', 'Bo Diaz;Sol;1']);
  expect(valuesOf('cancelled', list)).toEqual([false, true]);
});

test('a refund is asked about where no other status is given', () => {
  const list = read(['Name;Hotel;Pax;Payment status', 'Ann Lee;Coma;2;Refunded']);
  expect(valuesOf('problems', list)).toEqual([['status']]);
});

test('a yes under “Cancellation” does not cancel a confirmed booking unasked', () => {
  const list = read(['Name;Hotel;Pax;Status;Cancellation', 'Ann Lee;Coma;2;Confirmed;Yes']);
  expect(list.bookings).toMatchObject([{ cancelled: false, problems: ['status'] }]);
});

test('a row with a cross does not repeat the one with a tick', () => {
  const list = read(['Name;Hotel;Pax;Status', 'Ann Lee;Coma;2;✓', 'Ann Lee;Coma;2;❌']);
  expect(valuesOf('status', list)).toEqual(['✓', '❌']);
});

test.each([
  ['Cancelled on', { cancelled: true, problems: [] }],
  ['Annulation gratuite jusqu’au', { cancelled: false, problems: [] }],
  ['Cancel before', { cancelled: false, problems: ['status'] }],
])('a day under “%s” gives %j', (label, booking) => {
  const list = read([`Name;Hotel;Pax;${label}`, 'Ann Lee;Coma;2;2027-03-04']);
  expect(list.bookings).toMatchObject([booking]);
});

test('a remark that may call a booking off is asked about', () => {
  const list = read(['Name;Hotel;Pax;Notes', 'Ann Lee;Coma;2;hat gestern storniert']);
  expect(valuesOf('problems', list)).toEqual([['status']]);
});

test.each(['Ruiz cancelled, sorry', 'Ruiz komt toch niet', 'sorry, Ruiz is 4 not 2'])(
  'the later line “%s” holds back that guest alone',
  (line) => {
    const list = read(['Hotel Coma - Ruiz x2', line, 'Hotel Sol - Lee x3']);
    expect(valuesOf('problems', list)).toEqual([['status'], []]);
  },
);

test('a surname that also means “total” is a guest', () => {
  const list = read(['First name;Surname;Hotel;Pax', 'Gino;Somma;Coma;2']);
  expect(list.bookings).toMatchObject([{ name: 'Gino Somma', problems: [] }]);
});

test('a last row that adds up the others is asked about', () => {
  const list = read(['Hotel;Name;Pax', 'Coma;Lee;2', ';Diaz;2', 'Sol;Fox;3', ';Totaal;7']);
  expect(list.questions).toMatchObject([{ text: 'Totaal' }]);
});

test('a subtotal in another language is asked about', () => {
  const rows = ['Coma;Jan Mak;2', 'Coma;Ewa Lis;3', 'Coma;Razem;5', 'Sol;Ola Kot;2', 'Sol;Razem;2'];
  expect(read(['Hotel;Name;Pax', ...rows]).questions).toMatchObject([{ text: 'Razem', count: 2 }]);
});

test('the state of an address is no status', () => {
  expect(read(['Name;Hotel;Pax;Status;State', 'Ann Lee;Coma;2;Paid;Texas']).questions).toEqual([]);
});

test('a footnote holds back the guest that it names', () => {
  const rows = ['Ann Lee;Coma;2', 'Bo Diaz;Sol;1', 'NB Diaz has moved to Hotel Plaza'];
  expect(valuesOf('problems', read(['Name;Hotel;Pax', ...rows]))).toEqual([[], ['status']]);
});
