import { screen, waitFor } from '@testing-library/react-native/pure';
import { File } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';

import { find, launch, tap, type } from '../support/screens';
import { pair } from '../support/server';

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn(async () => {}) }));

async function submitted({ owner, buyer }, totalMinor, fields = {}) {
  const task = await owner.create({ buyerId: buyer.id, ...fields });
  await buyer.tick(task.items[0]);
  return buyer.move(task, { to: 'submitted', totalMinor });
}

test('nothing is marked paid if a total changed after the question was asked', async () => {
  const people = await pair();
  const { owner, buyer } = people;
  const tasks = [await submitted(people, 1000), await submitted(people, 2000)];
  launch({ as: owner });
  await tap(/You owe 3,000 Ks/);
  await tap('Mark 3,000 Ks paid');
  await find('button', 'Yes, mark paid');
  await owner.move(tasks[0], { to: 'open', queryReason: 'Sure?' });
  await buyer.move(tasks[0], { to: 'submitted', totalMinor: 9000 });
  await tap('Yes, mark paid');

  await screen.findByText(/^The other person has just changed/);
  await screen.findByText('Mark 11,000 Ks paid');
  for (const task of tasks) expect((await owner.read(task)).status).toBe('submitted');
});

test('in each case of cash, a row says what to do, and the answer fits the question', async () => {
  const people = await pair();
  const swapped = { owner: people.buyer, buyer: people.owner };
  for (const total of [43_500, 50_000, 53_000]) {
    const fields = { advanceMinor: 50_000 };
    await swapped.owner.move(await submitted(swapped, total, fields), { to: 'paid' });
    if (total < 53_000) await submitted(people, total, fields);
  }
  launch({ as: people.owner });
  for (const [step, amount] of [
    ['Check your change from Bo', '6,500 Ks'],
    ['Check Bo’s total: nothing to pay', '50,000 Ks'],
    ['Confirm the change you gave Bo', '6,500 Ks'],
    ['Confirm settled with Bo', '50,000 Ks'],
    ['Confirm that Bo paid you', '3,000 Ks'],
  ]) {
    expect(await find('button', step)).toHaveTextContent(amount, { exact: false });
  }
  await tap(/Owes you 6,500 Ks change/);
  await tap('I got 6,500 Ks back');
  await tap('Yes, I got it');
  await screen.findByText('2 tasks marked paid');
});

test('a search finds a task by its item, and a year goes to the share sheet as CSV', async () => {
  const people = await pair();
  const { owner } = people;
  await owner.move(await submitted(people, 15_000, { title: 'ဈေး', names: ['Toner'] }), {
    to: 'paid',
  });
  await owner.create({ title: 'Lunch' });
  launch({ as: owner });
  await tap('Tasks', 'tab');
  await find('button', /Lunch/);
  await type('Search titles and items', 'TONER');
  await waitFor(() => expect(screen.queryByRole('button', { name: /Lunch/ })).toBeNull());
  await find('button', /ဈေး/);

  await tap('Dashboard', 'tab');
  await tap('Spending');
  await find('radio', /: 15,000 Ks, Grocery 15,000 Ks$/, { checked: true });
  await tap('Export');
  await tap(/^All of/);
  await waitFor(() => expect(shareAsync).toHaveBeenCalled());
  const [uri, { mimeType }] = shareAsync.mock.calls[0];
  expect([uri.split('/').at(-1), mimeType]).toEqual([
    `errands-${new Date().getFullYear()}.csv`,
    'text/csv',
  ]);
  expect(Buffer.from(await new File(uri).bytes()).toString()).toMatch(
    /^\ufeffDate,.*\r\n[\d-]+,ဈေး,grocery,Aye,Bo,15000,,MMK,\r\n$/,
  );
});
