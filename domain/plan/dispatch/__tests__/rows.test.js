import { describe, expect, test } from 'vitest';
import { orderOf, planOf } from '../../__tests__/samples.js';
import { applyEdits } from '../../edits/replay.js';
import { dropEdit, planRows, stepEdit } from '../rows.js';
import { afterArriving, legOf, stopOf } from './samples.js';

const stopsIn = (legId, ids) => [...ids].map((id) => stopOf(id, [1], { legId }));

const unsplit = planOf({ stops: stopsIn(null, 'abc') });
const split = planOf({
  legs: [legOf('car'), legOf('van')],
  stops: [...stopsIn('van', 'cd'), ...stopsIn('car', 'ab')],
});

const dragged = (plan, from, to) => applyEdits(plan, [dropEdit(planRows(plan), { from, to })]);
const keysOf = (plan) =>
  planRows(plan)
    .map((row) => row.key)
    .join(' ');

describe('the rows of a plan', () => {
  test('put each leg above its stops', () => {
    expect(keysOf(split)).toBe('car a b van c d');
  });

  test('keep a visited stop in place', () => {
    expect(planRows(afterArriving(unsplit, 'a')).map((row) => row.canMove)).toEqual([
      false,
      true,
      true,
    ]);
  });

  test('keep every stop of a cancelled run in place', () => {
    expect(planRows({ ...unsplit, state: 'cancelled' }).some((row) => row.canMove)).toBe(false);
  });
});

describe('dragging a stop', () => {
  test('reorders a run that has no legs', () => {
    expect(orderOf(dragged(unsplit, 0, 2))).toBe('bca');
  });

  test.each([
    ['down its leg', 1, 2, 'car b a van c d'],
    ['to the start of the next leg', 1, 3, 'car b van a c d'],
    ['to the end of the list', 1, 5, 'car b van c d a'],
    ['to the end of the leg before', 5, 3, 'car a b d van c'],
    ['past the top of the list', 5, 0, 'car d a b van c'],
  ])('%s', (_, from, to, keys) => {
    expect(keysOf(dragged(split, from, to))).toBe(keys);
  });

  test('never puts it before a visited one', () => {
    expect(keysOf(dragged(afterArriving(split, 'a'), 4, 1))).toBe('car a c b van d');
  });
});

describe('stepping a stop', () => {
  test.each([
    [-1, 'bac'],
    [1, 'acb'],
  ])('by %i swaps it with that neighbour', (step, order) => {
    expect(orderOf(applyEdits(unsplit, [stepEdit(unsplit, unsplit.stops[1], step)]))).toBe(order);
  });

  test('stops at the end of its leg', () => {
    expect(stepEdit(split, split.stops[1], 1)).toBeNull();
  });

  test('stops at a visited one', () => {
    expect(stepEdit(afterArriving(unsplit, 'a'), unsplit.stops[1], -1)).toBeNull();
  });
});
