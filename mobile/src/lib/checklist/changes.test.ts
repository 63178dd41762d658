import { afterCheck, afterCreate, afterEdit } from '@errand/core';
import * as fc from 'fast-check';

import { FORMATS } from '../format';
import { i18n } from '../i18n';
import { describeChanges } from './change-words';
import { entriesOf } from './entries';
import { extendList, holdList, isRearranged } from './held-list';
import { afterShowing, upgradeSeenList } from './seen-list';

const AT = '2027-01-06T09:00:00.000Z';
const row = (name, section = null) => ({ id: name, name, section });
const taskOf = (...items) =>
  afterCreate(
    { id: 'task', title: 'Market', category: 'grocery', items },
    { owner: { id: 'aye', displayName: 'Aye' }, buyer: null, currency: 'MMK', at: AT },
  );
const market = taskOf(row('rice'), row('eggs'), row('oil'));
const withHistory = (task, ...entries) => ({
  ...task,
  history: entries.map((entry, index) => ({ id: `entry ${index}`, ...entry })),
});
const bought = (name, priceMinor) => ({ id: name, name, quantity: 1, unit: null, priceMinor });

const seenAfter = (...copies) => copies.reduce(afterShowing, undefined);
function told({ changes }) {
  const speaker = { t: i18n.t, format: FORMATS.en, currency: 'MMK', ownerName: 'Aye' };
  return describeChanges(changes, speaker).map(({ text, detail }) =>
    detail ? `${text} (${detail})` : text,
  );
}

test('a row that came, was ticked and went is told as removed, once, with its price', () => {
  const added = afterEdit(market, { addItems: [row('whisky')] });
  const removed = withHistory(market, { kind: 'item_removed', item: bought('whisky', 9000) });
  const expected = ['Removed: whisky (It was ticked, at 9,000 Ks)'];
  expect(told(seenAfter(market, added, removed, removed))).toEqual(expected);
  // Ticked on another device, so that this one never showed it.
  expect(told(seenAfter(market, removed))).toEqual(expected);
});

test('a ticked quantity that goes 1, 2, 1 is told twice, also if the 2 was never shown', () => {
  const to = { name: 'eggs', quantity: 2, unit: null };
  const back = withHistory(market, { kind: 'item_changed', item: bought('eggs', null), to });
  const two = afterEdit(back, { changeItems: [{ id: 'eggs', quantity: 2 }] });
  const expected = ['Changed: eggs 1 → 2 (It was ticked)', 'Changed: eggs 2 → 1'];
  expect(told(seenAfter(market, two, back))).toEqual(expected);
  expect(told(seenAfter(market, back))).toEqual(expected);
});

test('names, notes, the due date, the cash and an answer are told as they were and are', () => {
  const asked = afterCheck(market, { itemId: 'oil', question: 'Peanut?' }, 'bo', AT);
  const before = { ...asked, note: 'By noon', dueDate: '2020-01-08', advanceMinor: 5000 };
  const after = afterEdit(
    { ...before, advanceMinor: null },
    {
      title: 'Bazaar',
      note: 'By six',
      dueDate: '2020-01-09',
      changeItems: [
        { id: 'rice', name: 'brown rice', unit: '½ viss', note: 'Paw san' },
        { id: 'oil', answer: 'Yes' },
      ],
    },
  );
  expect(told(seenAfter(before, after))).toEqual([
    'Changed: rice → brown rice ½ viss',
    'Note on brown rice: Paw san (There was none)',
    'Aye on oil: Yes (You asked: Peanut?)',
    'Title: Bazaar (Was Market)',
    'Note: By six (Was By noon)',
    'Due date: 9 Jan 2020 (Was 8 Jan 2020)',
    'Cash given: none (Was 5,000 Ks)',
  ]);
});

test('a tick, a price, and an older copy in another tab write nothing', () => {
  const seen = seenAfter({ ...market, version: 5 });
  const priced = afterCheck(market, { itemId: 'rice', priceMinor: 100 }, 'bo', AT);
  expect(afterShowing(seen, { ...priced, version: 6 })).toBe(seen);
  expect(afterShowing(seen, { ...taskOf(row('rice')), version: 4 })).toBe(seen);
});

test('a list that 0.1.0 stored tells what has changed since, and nothing that it never held', () => {
  const wording = (name) => ({ name, quantity: 1, unit: null, note: null });
  const old = { rice: wording('rice'), tea: wording('tea'), eggs: wording('eggs') };
  const seen = afterShowing(upgradeSeenList(old), { ...market, note: 'By noon' });
  expect(told(seen)).toEqual(['Removed: tea', 'New: oil']);
});

const NAMES = [...'abcdefgh'];
const anyList = fc
  .tuple(
    fc.shuffledSubarray(NAMES),
    fc.infiniteStream(
      fc.record({ quantity: fc.integer({ min: 1, max: 2 }), section: fc.constantFrom(null, 'S') }),
    ),
  )
  .map(([names, more]) => taskOf(...names.map((name) => ({ ...row(name), ...more.next().value }))));
const anyLife = fc.array(anyList, { minLength: 1, maxLength: 6 });

test('whatever the owner does, the changes lead from the first list to the last', () => {
  fc.assert(
    fc.property(anyLife, (copies) => {
      const quantities = (task) => new Map(task.items.map((item) => [item.id, item.quantity]));
      const replayed = quantities(copies[0]);
      for (const { kind, item, was } of seenAfter(...copies).changes) {
        expect(replayed.get(item.id)).toBe(kind === 'added' ? undefined : (was ?? item).quantity);
        if (kind === 'removed') replayed.delete(item.id);
        else replayed.set(item.id, item.quantity);
      }
      expect(replayed).toEqual(quantities(copies.at(-1)));
    }),
    { seed: 1 },
  );
});

test('whatever the owner does, the screen only grows at its end, and shows every row', () => {
  fc.assert(
    fc.property(anyLife, ([first, ...later]) => {
      let held = holdList(first, []);
      expect(isRearranged(held, first.items)).toBe(false);
      for (const { items } of later) {
        const before = entriesOf(held.rows);
        held = extendList(held, items);
        const entries = entriesOf(held.rows);
        expect(entries.slice(0, before.length)).toEqual(before);
        expect(entries.map(({ key }) => key)).toEqual(
          expect.arrayContaining(items.map(({ id }) => id)),
        );
      }
    }),
    { seed: 2 },
  );
});

test('removed rows are back in their places when the screen is opened again', () => {
  const whole = taskOf(...NAMES.map((name) => row(name)));
  fc.assert(
    fc.property(fc.array(fc.subarray(NAMES), { maxLength: 3 }), (removals) => {
      const copies = [whole];
      for (const removeItemIds of removals)
        copies.push(afterEdit(copies.at(-1), { removeItemIds }));
      const { rows } = holdList(copies.at(-1), seenAfter(...copies).changes);
      expect(rows.map(({ id }) => id)).toEqual(NAMES);
    }),
    { seed: 3 },
  );
});

test('rows with no section are headed only after a section, and a hidden section has no heading', () => {
  const rows = [row('a'), row('b', 'Avoid'), row('c', 'Fish'), row('d')];
  const lines = (hidden) =>
    entriesOf(rows, hidden).map((entry) => (entry.kind === 'item' ? entry.key : [entry.section]));
  expect(lines()).toEqual(['a', ['Avoid'], 'b', ['Fish'], 'c', [null], 'd']);
  expect(lines(new Set('c'))).toEqual(['a', ['Avoid'], 'b', [null], 'd']);
});
