import * as fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { readRegistration } from '../readRegistration.js';

const NOTHING = { plate: null, makeModel: null, seats: null, regExpiry: null };

describe('the same document, as a text reader may return it', () => {
  test.each([
    [
      'code and value on one line',
      'A AB-103-CD\nB 14.03.2022\nD.1 FORD\nD.2 FCD\nD.3 TRANSIT\nH 30.06.2030\nI 02.05.2024\nS.1 10',
    ],
    [
      'value on the next line',
      'A\nAB-103-CD\nB\n14.03.2022\nD.1\nFORD\nD.3\nTRANSIT\nH\n30.06.2030\nS.1\n10\nS.2\n0',
    ],
    [
      'several fields on a line',
      'A AB-103-CD B 14/03/2022\nD.1 FORD D.3 TRANSIT E WF0XXXTTGXAB12345\nH 30/06/2030 I 02/05/2024\nP.3 GO S.1 10 S.2 0',
    ],
    [
      'codes in brackets',
      '(A) AB-103-CD (B) 14.03.2022\n(D.1) FORD\n(D.3)TRANSIT\n(H) 2030-06-30 ( S.1 ) 10',
    ],
    [
      'codes with stops and colons',
      'A. AB-103-CD\nD.1: FORD\nD.3. TRANSIT\nH:30-06-2030\nS.1 : 10',
    ],
    ['codes without stops', 'A AB-103-CD\nD1 FORD\nD 3 TRANSIT\nH 30.06.30\nS1 10'],
    [
      'stray spaces',
      '  A   AB - 103 - CD \r\n\r\nD . 1\tFORD\r\nD. 3 TRANSIT\r\nH 30 . 06 . 20 30\r\nS .1  1 0',
    ],
    ['no space after a code', 'A AB-103-CD\nD.1FORD\nD.3TRANSIT\nH30.06.2030\nS.1 10'],
    ['O for 0 and 0 for O', 'A AB-1O3-CD\nD.1 F0RD\nD.3 TRANSIT\nH 3O.O6.2O3O\nS.1 1O'],
    ['small letters in codes', 'A AB-103-CD\nd.1 FORD\nd.3 TRANSIT\nH 30.06.2030\ns.1 10'],
    ['wide spacing', 'A A B - 1 0 3 - C D\nD 1 FORD D 3 TRANSIT S 1 10\nH 30 06 2030'],
    ['misread codes', 'A AB-103-CD\nD.l FORD\nD,3 TRANSIT\nH 30.06.2030\n5.1 10'],
    [
      'captions before the values',
      'A Registration number AB-103-CD\nD.1: Make FORD\nD.3 Model: TRANSIT\nH Valid until 30.06.2030\nS.1 Number of seats, including driver 10',
    ],
    [
      'captions above the values',
      "A N° d'immatriculation\nAB-103-CD\nD.1 MARQUE\nFORD\nD.3 Dénomination commerciale\nTRANSIT\nH Période de validité\n30/06/2030\nS.1 Nombre de places assises, y compris celle du conducteur\n010",
    ],
    [
      'a column of codes, then one of values',
      'A\nD.1\nD.3\nH\nS.1\nAB-103-CD\nFORD\nTRANSIT\n30.06.2030\n10',
    ],
  ])('%s', (shape, text) => {
    expect(readRegistration(text)).toEqual({
      plate: 'AB-103-CD',
      makeModel: 'FORD TRANSIT',
      seats: 9,
      regExpiry: '2030-06-30',
    });
  });
});

describe('the plate', () => {
  const PLATES = [
    'B XY 1234',
    'A BC 123',
    'D-EN 42',
    'N D 100',
    'H AB 12',
    'M-AB 123 H',
    'K 4821',
    'TÜ-OO 70',
    'AB12 OCD',
    'FO123AO',
    '12-AB-34',
    'M S 1',
  ];

  test.each(PLATES)('%s is read as printed beside its code', (plate) => {
    expect(readRegistration(`A ${plate}\nB 14.03.2022`).plate).toBe(plate);
  });

  test.each(PLATES)('%s is read as printed beneath its code', (plate) => {
    expect(readRegistration(`A Amtliches Kennzeichen\n${plate}\nB\n14.03.2022`).plate).toBe(plate);
  });

  test.each([
    ['O12O KLM', '0120 KLM'],
    ['123OKLM', '1230KLM'],
    ['AB1O3CD', 'AB103CD'],
    ['ABO6 XYZ', 'AB06 XYZ'],
    ['OL-AB 1OO', 'OL-AB 100'],
  ])('%s gets its zeros back', (recognised, plate) => {
    expect(readRegistration(`A ${recognised}`).plate).toBe(plate);
  });

  test('is not taken from an address that starts with an A', () => {
    expect(readRegistration('A CORUÑA 15001\nA 7342 KLM').plate).toBe('7342 KLM');
  });
});

describe('the make and model', () => {
  test.each([
    'E 220 D',
    'V 250',
    'C4 PICASSO',
    'H-1',
    'XC90',
    'S 515 HD',
    'NV200',
    'i30',
    'A 180',
    'T6.1',
    'MODEL Y',
    'O 350',
  ])('keep the model %s', (model) => {
    expect(readRegistration(`A K 4821\nD.1\nMAKER\nD.3\n${model}\nS.1 5`).makeModel).toBe(
      `MAKER ${model}`,
    );
  });

  test('name the make once', () => {
    expect(readRegistration('D.1 FIAT\nD.3 FIAT DUCATO').makeModel).toBe('FIAT DUCATO');
  });

  test.each(['E ZCFC135B005123456', 'J M3'])(
    'are the make alone where a blank model precedes %s',
    (next) => {
      expect(readRegistration(`D.1 IVECO\nD.3 ---\n${next}`).makeModel).toBe('IVECO');
    },
  );
});

describe('the seats', () => {
  test.each([
    ['9', 8],
    ['8+1', 8],
    ['49 + 1 + 1', 49],
    ['9 Incl. driver', 8],
    ['1', null],
    ['1995', null],
    ['-', null],
  ])('S.1 %s is %s passenger seats', (printed, seats) => {
    expect(readRegistration(`S.1 ${printed}`).seats).toBe(seats);
  });

  test('are not taken from the standing places', () => {
    expect(readRegistration('S.1\nS.2 12').seats).toBeNull();
  });
});

describe('the expiry stays empty', () => {
  test.each([
    ['with only dates of registration', 'B 14.03.2022\nI 02.05.2024'],
    ['when H is blank', 'H\nI 02.05.2024'],
    ['when H is struck out', 'H --- I 02.05.2024'],
    ['when the next date is that of I', 'H\nI\n02.05.2024\nIssued in Lyon'],
    ['when the I is misread', 'H\n1 02.05.2024'],
    ['when the date beneath H is that of the first registration', 'B 14.03.2022\nH\n14.03.2022'],
    ['for a day that does not exist', 'H 31.02.2030'],
  ])('%s', (situation, text) => {
    expect(readRegistration(text).regExpiry).toBeNull();
  });
});

test('a text that is no registration gives nothing', () => {
  expect(readRegistration('A table for 2 at 20:30\nTotal 45.10\nThank you')).toEqual(NOTHING);
});

test('any jumble of codes and values can be read without failing', async () => {
  const piece = fc.constantFrom('A', 'H', 'I', 'D.1', 'S.1', '9', 'O', '.', '+', '(', ' ', '\n');
  const jumble = fc.string({ unit: piece, maxLength: 60 });
  await fc.assert(
    fc.property(jumble, (text) => 'plate' in readRegistration(text)),
    { seed: 1 },
  );
});
