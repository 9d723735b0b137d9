import { expect, test } from 'vitest';
import { readCoordinates } from '../coordinates.js';

test.each(['42.51, -1.53', ' 42.51,-1.53 ', '42.51 -1.53', '(42.51, -1.53)', '42,51, -1,53'])(
  'reads "%s" as coordinates',
  (text) => {
    expect(readCoordinates(text)).toEqual({ lat: 42.51, lng: -1.53 });
  },
);

test.each(['', '42.51', '42,51', '142.51, 1.53', 'Ordino'])('makes no point of "%s"', (text) => {
  expect(readCoordinates(text)).toBeNull();
});
