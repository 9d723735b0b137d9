import { describe, expect, test } from 'vitest';
import { decodeLine, encodeLine, lineMetres, pointAlong } from '../line.js';

const START = { lat: 0, lng: 0 };
const CORNER = { lat: 0.001, lng: 0 };
const END = { lat: 0.001, lng: 0.001 };
const NORTH_THEN_EAST = encodeLine([START, CORNER, END]);

describe('a line', () => {
  test('is decoded with six decimals', () => {
    expect(decodeLine('}yfhpAsn}|A')).toEqual([{ lat: 42.618799, lng: 1.539322 }]);
  });

  test('is as long as its pieces together', () => {
    expect(lineMetres(NORTH_THEN_EAST)).toBeCloseTo(222.4, 1);
  });
});

describe('a point along a line', () => {
  test('follows it round a corner', () => {
    expect(pointAlong(NORTH_THEN_EAST, 166.8)).toEqual({
      lat: 0.001,
      lng: expect.closeTo(0.0005, 6),
      heading: 90,
    });
  });

  test('stops at its start', () => {
    expect(pointAlong(NORTH_THEN_EAST, -5)).toMatchObject(START);
  });

  test('stops at its end', () => {
    expect(pointAlong(NORTH_THEN_EAST, 1000)).toMatchObject(END);
  });

  test('exists on a line of no length', () => {
    expect(pointAlong(encodeLine([END, END]), 0)).toMatchObject(END);
  });
});
