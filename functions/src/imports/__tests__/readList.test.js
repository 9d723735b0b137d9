import { CFB, utils, write } from '@e965/xlsx';
import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';
import iconv from 'iconv-lite';
import { describe, expect, test } from 'vitest';
import { readList } from '../readList.js';

const read = (content, country = 'FR') => readList({ bytes: Buffer.from(content) }, { country });
const problemsIn = (content) => read(content).bookings.map((booking) => booking.problems);

function workbook(sheet, bookType = 'xlsx') {
  const book = utils.book_new();
  utils.book_append_sheet(book, utils.aoa_to_sheet([['Notes for the week']]), 'Notes');
  utils.book_append_sheet(book, sheet, 'Friday');
  return write(book, { type: 'buffer', bookType });
}

const twoGuests = () =>
  utils.aoa_to_sheet([
    ['Name', 'Hotel', 'Pax', 'Notes'],
    ['Ann Lee', 'Coma', 2, 'Skis'],
    ['Bo Diaz', 'Plaza', 1],
  ]);

/** The workbook with some of its parts rewritten, as other programs would write them. */
function withParts(bytes, rewriters) {
  const parts = unzipSync(bytes);
  for (const [path, rewrite] of Object.entries(rewriters)) {
    parts[path] = strToU8(rewrite(strFromU8(parts[path])));
  }
  return zipSync(parts);
}

const odsWith = (rewrite) => withParts(workbook(twoGuests(), 'ods'), { 'content.xml': rewrite });
const onLastRow = (attribute) => (xml) => xml.replace(/(.*<table:table-row)/s, `$1 ${attribute}`);

function listOf(count) {
  const rows = Array.from({ length: count }, (_, index) => `R-${index},Ann Lee,Coma,2`);
  return ['Ref,Name,Hotel,Pax', ...rows].join('\n');
}

describe('text', () => {
  test.each(['utf8', 'utf16', 'windows-1252', 'macroman'])(
    'keeps its accents in %s',
    (encoding) => {
      const bytes = iconv.encode(
        'Nombre del cliente;Hotel;Personas\r\nBegoña Núñez;Hotel Màgic;2',
        encoding,
      );
      expect(read(bytes).bookings).toMatchObject([{ name: 'Begoña Núñez', pickup: 'Hotel Màgic' }]);
    },
  );

  test('from Windows keeps its accents though its lines end as on an old Mac', () => {
    const text = 'Name;Hotel;Pax\rIñaki Peña;Coma;2\rAnn Lee;Coma;1\r';
    expect(read(iconv.encode(text, 'windows-1252')).bookings[0].name).toBe('Iñaki Peña');
  });

  test.each([
    ['ES', 'windows-1252', 'Iñaki Peña'],
    ['PL', 'windows-1250', 'Łucja Dąbrowska'],
    ['BG', 'windows-1251', 'Иван Петров'],
  ])('of a company in %s is read as %s', (country, encoding, name) => {
    const bytes = iconv.encode(`Name;Hotel;Pax\n${name};Coma;2`, encoding);
    expect(read(bytes, country).bookings).toMatchObject([{ name }]);
  });

  test('of a mail that names neither hotel nor phone is not refused', () => {
    expect(read('Storniert\nKunde: Uwe Maier\nReferenz: B-1001').bookings).toHaveLength(1);
  });

  test.each([',', ';', '\t', '|', ', '])('is split at %j below a title', (delimiter) => {
    const text = 'Lakes, rivers, peaks\n\nPax~Name~Hotel\n2~"Lee, Ann"~Coma'.replaceAll(
      '~',
      delimiter,
    );
    expect(read(text).bookings).toMatchObject([{ row: 4, name: 'Lee, Ann', pickup: 'Coma' }]);
  });

  test('lined up with spaces is split into cells', () => {
    expect(read('Name      Hotel      Pax\nAnn Lee   Les Neus   2').bookings).toMatchObject([
      { name: 'Ann Lee', pickup: 'Les Neus' },
    ]);
  });

  test('pasted from a chat is not taken for columns by the comma in each time stamp', () => {
    const text =
      '[4/3/27, 19:42] Sam: Hotel Coma - Lee x2\n[4/3/27, 19:43] Sam: Les Neus - Diaz x1';
    expect(readList({ text }, { country: 'FR' }).bookings).toMatchObject([
      { name: 'Lee' },
      { name: 'Diaz' },
    ]);
  });
});

describe('a workbook', () => {
  test.each(['xlsx', 'xls'])('gives its date, time and number cells as %s', (bookType) => {
    const formatted = (value, format) => ({ t: 'n', v: value, z: format });
    const sheet = utils.aoa_to_sheet([
      ['Ref', 'Name', 'Phone', 'Date', 'Pickup time'],
      [
        formatted(761, '00000'),
        'Ann Lee',
        199000101,
        formatted(46480, 'm/d/yy'),
        formatted(0.34375, 'h:mm'),
      ],
    ]);
    expect(read(workbook(sheet, bookType)).bookings).toMatchObject([
      {
        sheet: 'Friday',
        reference: '00761',
        phone: '+33199000101',
        date: '2027-04-03',
        pickupTime: '08:15',
      },
    ]);
  });

  test('counts a merged party once, under its first name', () => {
    const sheet = utils.aoa_to_sheet([
      ['Name', 'Hotel', 'Pax'],
      ['Ann Lee', 'Coma', '2 adults'],
      ['Bo Lee'],
    ]);
    sheet['!merges'] = ['B2:B3', 'C2:C3'].map(utils.decode_range);
    expect(read(workbook(sheet)).bookings).toMatchObject([{ partySize: 2, note: 'Bo Lee' }]);
  });

  test('asks about a hidden row', () => {
    const sheet = { ...twoGuests(), '!rows': [{}, {}, { hidden: true }] };
    expect(problemsIn(workbook(sheet))).toEqual([[], ['status']]);
  });

  test('asks about a hidden row of an .xls file', () => {
    // SheetJS writes no such row, so a record that hides the third goes before the closing one.
    const hiding = Buffer.from('08021000020000000300ff000000000020010f00', 'hex');
    const file = CFB.read(workbook(twoGuests(), 'xls'), { type: 'buffer' });
    const records = Buffer.from(CFB.find(file, '/Workbook').content);
    const [before, closing] = [records.subarray(0, -4), records.subarray(-4)];
    CFB.utils.cfb_add(file, '/Workbook', Buffer.concat([before, hiding, closing]));
    expect(problemsIn(CFB.write(file, { type: 'buffer' }))).toEqual([[], ['status']]);
  });

  test('asks about a name that is struck through', () => {
    const styles =
      '<styleSheet><fonts><font></font><font><strike/></font></fonts><cellXfs><xf fontId="0"/><xf fontId="1"/></cellXfs></styleSheet>';
    const struck = withParts(workbook(twoGuests()), {
      'xl/styles.xml': () => styles,
      'xl/worksheets/sheet2.xml': (xml) => xml.replace('r="A3"', 'r="A3" s="1"'),
    });
    expect(problemsIn(struck)).toEqual([[], ['status']]);
  });

  test('that is really a web page is read', () => {
    const page =
      '<table><tr><th>Name</th><th>Hotel</th></tr><tr><td>Ann Lee</td><td>Coma</td></tr></table>';
    expect(read(page).bookings).toMatchObject([{ name: 'Ann Lee', pickup: 'Coma' }]);
  });
});

describe('an .ods file', () => {
  test('keeps a hidden sheet out', () => {
    const hidden = odsWith((xml) =>
      xml.replaceAll('table:display="true"', 'table:display="false"'),
    );
    expect(() => read(hidden)).toThrow('imports.noBookings');
  });

  test('asks about a row that is filtered out', () => {
    expect(problemsIn(odsWith(onLastRow('table:visibility="filter"')))).toEqual([[], ['status']]);
  });

  test('asks about a name that is struck through', () => {
    const style =
      '<style:style style:name="struck"><style:text-properties style:text-line-through-style="solid"/></style:style>';
    const struck = odsWith((xml) =>
      xml
        .replace('</office:automatic-styles>', `${style}$&`)
        .replace('><text:p>Bo Diaz', ' table:style-name="struck"$&'),
    );
    expect(problemsIn(struck)).toEqual([[], ['status']]);
  });

  test('is read past a formula that failed', () => {
    const failed = (xml) => xml.replace(/"string"([^>]*><text:p>)Skis/, '"error"$1#DIV/0!');
    expect(read(odsWith(failed)).bookings).toMatchObject([{ note: null }, { name: 'Bo Diaz' }]);
  });
});

test('5,000 bookings are within the limit', () => {
  expect(read(listOf(5000)).bookings).toHaveLength(5000);
});

function lockedWorkbook() {
  const container = CFB.utils.cfb_new();
  CFB.utils.cfb_add(container, '/EncryptedPackage', Buffer.alloc(64, 7));
  return CFB.write(container, { type: 'buffer' });
}

function longMergedNote() {
  const rows = Array.from({ length: 200 }, () => ['Ann Lee']);
  const sheet = utils.aoa_to_sheet([['Ann Lee', 'a'.repeat(30_000)], ...rows]);
  return workbook({ ...sheet, '!merges': [utils.decode_range('B1:B200')] });
}

const manySheets = () =>
  withParts(workbook(twoGuests()), {
    'xl/workbook.xml': (xml) => xml.replace(/<sheet [^>]*>/, (sheet) => sheet.repeat(500)),
  });

test.each([
  ['a long text merged down a sheet', 'workbookTooLarge', longMergedNote],
  [
    'a row repeated a million times',
    'workbookTooLarge',
    () => odsWith(onLastRow('table:number-rows-repeated="1000000"')),
  ],
  ['500 sheets', 'workbookTooLarge', manySheets],
  ['more than 2 MB', 'tooLarge', () => Buffer.alloc(2 * 1024 * 1024 + 1, 'a')],
  ['5,001 bookings', 'tooManyRows', () => listOf(5001)],
  ['twice 3,000 bookings side by side', 'tooManyRows', () => listOf(3000).replace(/.+/g, '$&,,$&')],
  ['hundreds of columns', 'tooManyColumns', () => 'a;'.repeat(400)],
  [
    'a workbook that unpacks to 17 MB',
    'workbookTooLarge',
    () => zipSync({ 'xl/a.xml': new Uint8Array(17 * 1024 * 1024) }),
  ],
  ['a workbook cut short', 'unreadable', () => workbook(utils.aoa_to_sheet([])).subarray(0, 900)],
  ['a locked workbook', 'passwordProtected', lockedWorkbook],
  ['a PDF', 'pdf', () => '%PDF-1.7'],
  ['a photo', 'picture', () => [0xff, 0xd8, 0xff, 0xe0]],
  ['an empty file', 'empty', () => ''],
  ['a lone header', 'noBookings', () => listOf(0)],
  [
    'a letter',
    'notAList',
    () => 'Dear team,\nOur hotel partners expect 20 people a day from Monday.',
  ],
  ['a price list', 'notAList', () => 'Product,Price,Stock\nApples,1.20,30\nPears,2.10,12'],
  ['a quote that swallows rows', 'brokenQuotes', () => 'Name,Hotel\n"Ann Lee,Coma\nBo Diaz,Coma'],
])('%s is refused as %s', (_, cause, content) => {
  expect(() => read(content())).toThrow(`imports.${cause}`);
});
