import { randomUUID } from 'node:crypto';

import AndroidDateDialog from '@react-native-community/datetimepicker/src/specs/NativeModuleDatePicker';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native/pure';
import { addDays, lightFormat } from 'date-fns';
import { router } from 'expo-router';
import { Platform } from 'react-native';

import { queueEdit } from '@/lib/outbox/changes';

import fixture from '../fixtures/storage-0.1.0.json';
import { device } from '../support/device';
import { find, launch, nativeViews, tap, type } from '../support/screens';
import { pair } from '../support/server';

const ios = Platform.OS === 'ios';

async function openEditor() {
  const { owner, buyer } = await pair();
  launch({ as: owner });
  await tap('New task');
  await type('Title', 'Saturday market');
  return { owner, buyer };
}

async function openAt(owner, path) {
  launch({ as: owner });
  await find('button', 'New task');
  act(() => router.push(`/task/${path}`));
}

async function enter(line) {
  fireEvent(await type('Add an item', line), 'submitEditing');
}

async function savedTask(owner) {
  await find('heading', 'Saturday market');
  return onlyTask(owner);
}

/** Waits for the outbox to send it. */
function onlyTask(owner) {
  return waitFor(async () => {
    const { tasks } = await owner.send('GET', '/tasks');
    expect(tasks).toHaveLength(1);
    return owner.read(tasks[0]);
  });
}

async function pickCategory(label) {
  if (ios) await tap(/^Category: /);
  const [picker] = nativeViews(/^RNC(AndroidDialog)?Picker$/);
  const position = picker.props.items.findIndex((item) => item.label === label);
  const { value } = picker.props.items[position];
  act(() =>
    ios
      ? picker.props.onChange({ nativeEvent: { newIndex: position, newValue: value } })
      : picker.props.onSelect({ nativeEvent: { position } }),
  );
}

/** Opens the system's calendar, and returns a function that chooses a day in it. */
async function openCalendar() {
  let answer;
  AndroidDateDialog.open.mockReturnValue(new Promise((resolve) => (answer = resolve)));
  await tap('Due date');
  return (date) => {
    const timestamp = date.getTime();
    if (!ios) return answer({ action: 'dateSetAction', timestamp });
    act(() => nativeViews(/^RNDateTimePicker$/)[0].props.onChange({ nativeEvent: { timestamp } }));
  };
}

test('Enter adds an item, a screen reader reorders, and the task reaches its buyer', async () => {
  const { owner, buyer } = await openEditor();
  for (const line of ['5 kg rice', 'ကြက်ဥ ၁၀ လုံး', 'oil']) await enter(line);
  expect(screen.getByLabelText('Add an item')).toHaveDisplayValue('');
  expect(screen.getByLabelText('Add an item')).toHaveProp('submitBehavior', 'submit');

  const move = async (name, actionName) =>
    fireEvent(await find('button', name), 'accessibilityAction', { nativeEvent: { actionName } });
  await move('oil', 'up');
  await move('rice', 'down');
  await tap('Bo', 'radio');
  await tap('Save and send to Bo');

  expect(await savedTask(owner)).toMatchObject({
    buyerId: buyer.id,
    items: [
      { name: 'oil', quantity: 1 },
      { name: 'rice', quantity: 5, unit: 'kg' },
      { name: 'ကြက်ဥ', quantity: 10, unit: 'လုံး' },
    ],
  });
});

test('what was not saved goes into a new task once, with its note and date', async () => {
  const { owner, buyer } = await pair();
  const task = await owner.create({ title: 'Saturday market', buyerId: buyer.id });
  await openAt(owner, task.id);
  await find('button', 'Edit');
  await owner.send('DELETE', `/tasks/${task.id}`);
  const words = { note: 'By noon', dueDate: '2099-01-08' };
  const addItems = [{ id: randomUUID(), name: 'milk' }];
  // A removal has no place in a new task, so the entry stays and can be tapped again.
  await act(() => queueEdit(task, { ...words, addItems, removeItemIds: [task.items[0].id] }));
  for (let times = 0; times < 2; times++) {
    await tap(/^Not saved/);
    await tap('Put in a new task');
  }
  await tap('Save');
  expect(await savedTask(owner)).toMatchObject({ ...words, items: [{ name: 'milk' }] });
});

test("the system's pickers set the category and the due date", async () => {
  const { owner } = await openEditor();
  const due = addDays(new Date(), 3);
  await pickCategory('Pharmacy');
  (await openCalendar())(due);
  await screen.findByText(new RegExp(`^(\\w+ )?${due.getDate()} `), {
    includeHiddenElements: true,
  });
  await tap('Save');
  expect(await savedTask(owner)).toMatchObject({
    category: 'pharmacy',
    dueDate: lightFormat(due, 'yyyy-MM-dd'),
  });
});

test('the calendar is left alone while the user looks for a day', async () => {
  await openEditor();
  const choose = await openCalendar();
  // Turning iOS's month wheel reports a day. Opening Android's dialog again resets it.
  if (ios) choose(addDays(new Date(), 31));
  await type('Title', 'Drawn again');
  expect(ios ? nativeViews(/^RNDateTimePicker$/) : AndroidDateDialog.open.mock.calls).toHaveLength(
    1,
  );
});

test('a screen reader hears the due date', async () => {
  await openEditor();
  const due = addDays(new Date(), 3);
  (await openCalendar())(due);
  await find('button', 'Due date', { value: { text: new RegExp(` ${due.getDate()} `) } });
});

test("a screen reader hears the picker's name", async () => {
  await openEditor();
  expect(screen.getByLabelText(/^Category/)).toBeOnTheScreen();
});

test("an item's sheet changes it, and a fault stops the save with nothing lost", async () => {
  const { owner } = await openEditor();
  await enter('rice');
  await tap('rice');
  await type('Quantity', '1.5');
  await tap('Done');
  await tap('Save');
  await screen.findByText('Not saved yet. Check: Items');
  await tap('rice');
  await type('Quantity', '၂');
  await tap('Done');
  await tap('Save');
  expect((await savedTask(owner)).items).toMatchObject([{ name: 'rice', quantity: 2 }]);
});

test('a list pasted after a typed line makes rows of both, and Undo brings the line back', async () => {
  await openEditor();
  await type('Add an item', 'jam');
  await type('Add an item', 'jamDairy:\nmilk\nThanks!');
  for (const name of ['jam', 'Section: Dairy', 'milk', 'Left out: “Thanks!”'])
    await find('button', name);
  await tap('Undo');
  expect(screen.getByLabelText('Add an item')).toHaveDisplayValue('jam');
  expect(screen.queryByText(/milk|Left out/)).toBeNull();
});

test('an old draft keeps a reorder made since, and can give the task back to its buyer', async () => {
  const { owner, buyer } = await pair();
  const task = await owner.create({ buyerId: buyer.id });
  await openAt(owner, `${task.id}/edit`);
  await type('Note for the buyer', 'Hurry');
  const itemOrder = task.items.map(({ id }) => id).reverse();
  await owner.edit(task, { itemOrder });
  await buyer.send('POST', `/tasks/${task.id}/leave`, {});
  await find('radio', 'No one yet', { checked: true });
  await tap('Bo', 'radio');
  await tap('Save');
  await waitFor(async () =>
    expect(await owner.read(task)).toMatchObject({
      note: 'Hurry',
      buyerId: buyer.id,
      items: itemOrder.map((id) => ({ id })),
    }),
  );
});

describe('a draft that release 0.1.0 stored', () => {
  const [editDraft, newDraft] = Object.entries(fixture.storage)
    .filter(([key]) => key.includes('/task-drafts/'))
    .map(([, stored]) => JSON.parse(stored));

  function openWith(owner, key, draft, path) {
    device.storage.set(`errand/accounts/${owner.id}/task-drafts/${key}`, JSON.stringify(draft));
    return openAt(owner, path);
  }

  test('opens whole, and is saved with what was half typed', async () => {
    const { owner, buyer } = await pair();
    await openWith(
      owner,
      'new',
      { ...newDraft, fields: { ...newDraft.fields, buyerId: buyer.id } },
      'new',
    );
    await tap('Save and send to Bo');
    expect(await onlyTask(owner)).toMatchObject({
      title: 'Lunch',
      buyerId: buyer.id,
      items: [
        { name: 'မုန့်ဟင်းခါး', quantity: 2, unit: 'ထုပ်' },
        { name: 'on', quantity: 2 },
      ],
    });
  });

  test('whose edit got no answer is still saved', async () => {
    const { owner } = await pair();
    const task = await owner.create({ title: 'Chemist', items: [{ name: 'Plasters' }] });
    const stored = JSON.stringify(editDraft).replaceAll(
      editDraft.fields.items[0].id,
      task.items[0].id,
    );
    await openWith(owner, task.id, JSON.parse(stored), `${task.id}/edit`);
    await tap('Save');
    await waitFor(async () =>
      expect(await owner.read(task)).toMatchObject({ note: 'The large ones', itemCount: 1 }),
    );
  });

  test('and did save makes no second task, and keeps what was typed since', async () => {
    const { owner } = await pair();
    const task = await owner.create({ title: 'Lunch', items: [] });
    const sent = { ...newDraft.fields, buyerId: null, items: [] };
    const fields = { ...sent, note: 'Typed since' };
    await openWith(
      owner,
      'new',
      { ...newDraft, taskId: task.id, fields, unanswered: [sent] },
      'new',
    );
    await screen.findByText(/^“Lunch” was saved after all/);
    await tap('View');
    await tap('Edit');
    expect(await screen.findByLabelText('Note for the buyer')).toHaveDisplayValue('Typed since');
  });
});
