import {
  assemblePlan,
  guestDocuments,
  runDocument,
  saveRunSchema,
  stopDocuments,
  upgradeDraft,
} from '@kerbtime/domain/plan';
import { omit } from 'es-toolkit';
import { describe, expect, test } from 'vitest';
import {
  EMPTY_RUN,
  guestNamed,
  HEADER,
  imported,
  namesByKind,
  reviewOf,
  withGuestSet,
} from './samples.js';

const LIST = [HEADER, 'R-101;Anna Weber;2;Babot;+49 171 3920011'];
const RUN = imported(EMPTY_RUN, LIST);
const SOURCE = guestNamed(RUN, 'Anna Weber').source;

const withSource = (source) => withGuestSet(RUN, 'Anna Weber', { source });
const withHashes = (hashes) => withSource({ ...SOURCE, hashes });
const canSave = (plan) => saveRunSchema.safeParse({ saveId: 'save', plan }).success;

describe('a guest’s source', () => {
  test('holds hashes only of the values that the list gave', () => {
    expect(Object.keys(SOURCE.hashes)).toEqual([
      'reference',
      'name',
      'partySize',
      'phone',
      'pickup',
      'tourKey',
    ]);
  });

  test.each([
    ['lacks a field', omit(SOURCE.hashes, ['phone'])],
    ['has an unknown field', { ...SOURCE.hashes, flight: 'abc' }],
  ])('still ties the guest to their list if it %s', (_, hashes) => {
    expect(namesByKind(reviewOf(withHashes(hashes), LIST))).toEqual({ unchanged: ['Anna Weber'] });
  });

  test('can be saved with nothing but its ids', () => {
    expect(canSave(withSource({ listId: 'list', bookingId: 'list-0-2' }))).toBe(true);
  });

  test.each([
    ['a long hash', { name: 'a'.repeat(17) }],
    ['a long field name', { ['a'.repeat(25)]: 'abc' }],
    [
      'too many hashes',
      Object.fromEntries([...'abcdefghijklmnopqrstuvwxy'].map((field) => [field, 'abc'])),
    ],
  ])('cannot be saved with %s', (_, hashes) => {
    expect(canSave(withHashes(hashes))).toBe(false);
  });
});

describe('a source of format 1', () => {
  const text = 'list|list-0-2|layout-a|sol|ref|nam|siz|pho|pic|lan|age|tim|not|can|tou';
  const source = {
    listId: 'list',
    bookingId: 'list-0-2',
    layoutKey: 'layout-a',
    agencyId: 'sol',
    hashes: {
      reference: 'ref',
      name: 'nam',
      partySize: 'siz',
      phone: 'pho',
      pickup: 'pic',
      lang: 'lan',
      agency: 'age',
      pickupTime: 'tim',
      note: 'not',
      cancelled: 'can',
      tourKey: 'tou',
    },
  };

  function openStored(storedSource) {
    const plan = assemblePlan({
      run: runDocument(RUN),
      legs: [],
      stops: stopDocuments(RUN),
      guests: guestDocuments(withSource(storedSource)),
    });
    return guestNamed(plan, 'Anna Weber').source;
  }

  const openDrafted = (edit) => upgradeDraft({ steps: [{ edits: [edit] }] }).steps[0].edits[0];

  test('opens with each part under its name', () => {
    expect(openStored(text)).toEqual(source);
  });

  test('opens without the parts that were blank', () => {
    expect(openStored('list|list-0-2||||nam|||||||||')).toEqual({
      ...source,
      layoutKey: null,
      agencyId: null,
      hashes: { name: 'nam' },
    });
  });

  test('is upgraded in a draft that adds a guest', () => {
    expect(openDrafted({ type: 'addGuest', guest: { source: text } }).guest).toEqual({ source });
  });

  test('is upgraded in a draft that changes a guest', () => {
    const edit = { type: 'updateGuest', changes: { source: text } };
    expect(openDrafted(edit).changes).toEqual({ source });
  });

  test('is not added to a drafted change that had none', () => {
    const edit = { type: 'updateGuest', changes: { partySize: 3 } };
    expect(openDrafted(edit)).toStrictEqual(edit);
  });
});
