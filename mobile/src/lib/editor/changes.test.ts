import * as fc from 'fast-check';

import { signUp } from '../../../test/support/server';
import { changesBetween } from './changes';
import { toDraftItem } from './draft-items';
import { editDraft, fieldsFrom } from './drafts';
import { withAdded, withItemIn, withSectionMoved, withStep } from './list-edits';
import { rebased } from './rebase';

const gesture = fc.tuple(
  fc.constantFrom(
    'title',
    'note',
    'add',
    'remove',
    'rename',
    'quantity',
    'step',
    'file',
    'moveSection',
  ),
  fc.nat(4),
  fc.nat(2),
);
const gestures = fc.array(gesture, { maxLength: 16, size: 'max' });

/** Plays the user's gestures on a draft of the task. */
function edit(task, script) {
  const draft = editDraft(task);
  let { fields } = draft;
  for (const [kind, position, choice] of script) {
    const { items } = fields;
    const item = items[position % items.length];
    const section = [null, 'Market', 'ဈေး'][choice];
    const set = (change) => (fields = { ...fields, ...change });
    const setItem = (change) =>
      set({ items: items.map((one) => (one === item ? { ...one, ...change } : one)) });

    if (kind === 'title') set({ title: ['Market', 'Mall', 'Chemist'][choice] });
    if (kind === 'note') set({ note: ['', 'Hurry', 'Ripe ones'][choice] });
    if (kind === 'add') set({ items: withAdded(items, [toDraftItem({ name: 'New' })], section) });
    if (kind === 'rename') setItem({ name: ['Rice', 'Eggs', 'ဆီ'][choice] });
    if (kind === 'quantity') setItem({ quantity: String(choice + 1) });
    if (kind === 'step') set({ items: withStep(items, item?.id, choice ? 1 : -1) });
    if (kind === 'file') set({ items: withItemIn(items, item?.id, section) });
    if (kind === 'moveSection') set({ items: withSectionMoved(items, item?.id, choice ? 1 : -1) });
    if (kind === 'remove') set({ items: items.filter((one) => one !== item) });
  }
  return { ...draft, fields };
}

async function save(task, draft) {
  const now = fieldsFrom(task);
  return owner.edit(task, changesBetween(now, rebased(draft, now).fields));
}

const namesOf = ({ items }) => items.map(({ name }) => name);

let owner;
beforeAll(async () => void (owner = await signUp('Aye')));

test('the server ends with what the user wanted, and saving it again changes nothing', async () => {
  await fc.assert(
    fc.asyncProperty(gestures, async (script) => {
      const task = await owner.create();
      const draft = edit(task, script);
      const saved = await save(task, draft);
      expect(fieldsFrom(saved)).toEqual(draft.fields);
      expect(await save(saved, draft)).toEqual(saved);
    }),
    { seed: 1, numRuns: 60 },
  );
});

test('an old draft undoes nothing that another device did', async () => {
  await fc.assert(
    fc.asyncProperty(gestures, async (script) => {
      const task = await owner.create();
      const [rice, , oil] = task.items;
      const draft = edit(task, script);
      const changed = await owner.edit(task, {
        category: 'food',
        addItems: [{ name: 'Salt' }],
        changeItems: [{ id: rice.id, unit: 'kg' }],
        removeItemIds: [oil.id],
      });
      const saved = fieldsFrom(await save(changed, draft));

      const untouchedOil = JSON.stringify(toDraftItem(oil, oil.id));
      const wanted = draft.fields.items
        .filter((item) => JSON.stringify(item) !== untouchedOil)
        .map((item) => (item.id === rice.id ? { ...item, unit: 'kg' } : item));
      const others = saved.items.filter(({ name }) => name !== 'Salt');
      expect({ ...saved, items: others }).toEqual({
        ...draft.fields,
        category: 'food',
        items: wanted,
      });
      expect(saved.items).toHaveLength(wanted.length + 1);
    }),
    { seed: 1, numRuns: 60 },
  );
});

test('a reorder made elsewhere stands, unless the draft reorders too', async () => {
  const task = await owner.create({ items: ['a', 'b', 'c'].map((name) => ({ name })) });
  const reversed = await owner.edit(task, { itemOrder: task.items.map(({ id }) => id).reverse() });
  const now = fieldsFrom(reversed);
  expect(namesOf(rebased(edit(task, [['add', 0, 0]]), now).fields)).toEqual(['c', 'b', 'a', 'New']);
  expect(namesOf(rebased(edit(task, [['step', 0, 1]]), now).fields)).toEqual(['b', 'a', 'c']);
});

test('cash in a draft never passes to another buyer', async () => {
  const draft = editDraft({ ...(await owner.create()), buyerId: 'bo', advanceMinor: 100 });
  const after = (mine, now) =>
    rebased({ ...draft, fields: { ...draft.fields, ...mine } }, { ...draft.base, ...now }).fields;
  const handedBack = { buyerId: null, advanceMinor: null };
  expect(after({ advanceMinor: 500 }, handedBack)).toMatchObject(handedBack);
  expect(after({ advanceMinor: 500 }, { note: 'x' })).toMatchObject({ advanceMinor: 500 });
  const reassigned = { buyerId: 'su', advanceMinor: 100 };
  expect(after(reassigned, { advanceMinor: 900 })).toMatchObject(reassigned);
});

test('an untouched list, or one with only spaces added, sends nothing', async () => {
  const base = fieldsFrom(await owner.create());
  const items = base.items.map((item) => ({ ...item, name: ` ${item.name} `, quantity: '၁' }));
  expect(changesBetween(base, { ...base, items })).toEqual({});
});
