import { parseItemLines } from '@errand/core';
import { screen, waitFor } from '@testing-library/react-native/pure';
import ExpoHaptics from 'expo-haptics/src/ExpoHaptics';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { Linking, Share } from 'react-native';

import { device } from '../support/device';
import { find, launch, returnToApp, tap, type } from '../support/screens';
import { forward, pair } from '../support/server';

async function assigned() {
  const { owner, buyer } = await pair();
  return { owner, buyer, task: await owner.create({ buyerId: buyer.id }) };
}

const serverShows = (user, task, fields) =>
  waitFor(async () => expect(await user.read(task)).toMatchObject(fields));

test('the buyer ticks with a haptic on a screen that stays awake, submits, and confirms', async () => {
  const { owner, buyer, task } = await assigned();
  launch({ as: buyer });
  await screen.findByText('1 thing needs you');
  await tap('Market');
  await find('button', 'Tick an item to submit the total', { disabled: true });
  await waitFor(() => expect(activateKeepAwakeAsync).toHaveBeenCalledWith(task.id));

  await tap('Rice', 'checkbox');
  expect(screen.getByRole('checkbox', { name: 'Rice' })).toBeChecked();
  expect(ExpoHaptics.impactAsync.mock.calls).toEqual([['light']]);

  await tap('Submit total');
  await type('Total', '၁၅,၀၀၀');
  await screen.findByText('Not bought: Eggs, Oil');
  await tap('Submit 15,000 Ks');
  await screen.findByText('Waiting for Aye to check the total and pay you.');
  expect(await owner.read(task)).toMatchObject({ totalMinor: 15_000, checkedCount: 1 });
  await waitFor(() => expect(deactivateKeepAwake).toHaveBeenCalledWith(task.id));

  await owner.move(task, { to: 'paid' });
  await tap('Confirm received');
  await screen.findByText('All settled. Nothing more to do.');
});

test('the owner sees a tick live, queries the total, and pays', async () => {
  const { owner, buyer, task } = await assigned();
  launch({ as: owner });
  await tap('Open 1');
  await tap('Market');
  await find('checkbox', 'Eggs', { checked: false, disabled: true });
  await buyer.tick(task.items[1]);
  await find('checkbox', 'Eggs', { checked: true });
  expect(activateKeepAwakeAsync).not.toHaveBeenCalled();

  await buyer.move(task, { to: 'submitted', totalMinor: 15_000 });
  await tap('Query total');
  await type('Reason', 'wrong price');
  await tap('Send query');
  await screen.findByText('You queried the total of 15,000 Ks');
  await serverShows(buyer, task, { status: 'open', queryReason: 'wrong price' });

  await buyer.move(task, { to: 'submitted', totalMinor: 12_000 });
  await tap('Mark paid');
  await find('heading', 'Have you paid Bo 12,000 Ks?');
  await tap('Yes, mark paid');
  await screen.findByText('Waiting for Bo to confirm that the money arrived.');
});

test('the buyer prices a row, asks about another, and opens the address in a note', async () => {
  const { owner, buyer, task } = await assigned();
  Linking.openURL.mockResolvedValue(true);
  await owner.edit(task, { note: 'See https://example.org/map, not errand://t/x' });
  launch({ as: buyer, link: task.shareUrl });
  await tap('https://example.org/map', 'link');
  expect(Linking.openURL.mock.calls).toEqual([['https://example.org/map']]);
  expect(screen.getAllByRole('link')).toHaveLength(1);

  await tap('More for Rice');
  await type('Price paid', '3x1500');
  await tap('Save 4,500 Ks');
  await tap('More for Eggs');
  await tap('Ask Aye');
  await tap('Send question');
  await screen.findByText('This cannot be empty.');
  await type('Your question', 'Duck eggs?');
  await tap('Send question');
  await serverShows(owner, task, { checkedCount: 1, pricedMinor: 4500, questionCount: 1 });

  // The owner rewords a row while its sheet is open.
  await tap('More for Oil');
  await type('Price paid', '9000');
  await owner.edit(task, { changeItems: [{ id: task.items[2].id, quantity: 2 }] });
  await screen.findByText('“Oil” has just changed. Check the list.');
  await find('button', 'Changed: Oil 1 → 2');
  expect(screen.getByText('4,500 Ks')).toBeOnTheScreen();
});

test('the owner answers each question with one tap, and shares the list as text', async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  const { owner, buyer, task } = await assigned();
  for (const { id } of task.items.slice(0, 2))
    await buyer.send('POST', `/items/${id}/check`, { question: 'Another brand?' });
  launch({ as: owner, link: task.shareUrl });
  await screen.findByText('Bo asks about Rice · 1 more to answer');
  await tap('Yes');
  await screen.findByText('Bo asks about Eggs');
  await tap('Skip it');
  await serverShows(buyer, task, { items: [{ answer: 'Yes' }, { answer: 'Skip it' }, {}] });

  await tap('More actions');
  await tap('Share list as text');
  await waitFor(() => expect(share).toHaveBeenCalled());
  const names = parseItemLines(share.mock.calls[0][0].message).map(({ name }) => name);
  expect(names).toEqual(['Rice', 'Eggs', 'Oil']);
});

test('with no signal a task seen only on the dashboard is ticked, and sent on return', async () => {
  const { owner, buyer, task } = await assigned();
  launch({ as: buyer });
  await find('button', 'Market');
  device.network = async () => ({ status: 200, body: '<html>Log in to this Wi-Fi</html>' });
  await tap('Market');
  await tap('Oil', 'checkbox');
  await screen.findByText('Offline · 1 waiting');
  await find('button', 'Submit needs a connection', { disabled: true });

  device.network = forward;
  returnToApp();
  await serverShows(owner, task, { checkedCount: 1 });
  await find('button', 'Submit total', { disabled: false });
});

test('a tick that the server refuses for good is named in a notice', async () => {
  const { owner, buyer, task } = await assigned();
  launch({ as: buyer });
  await tap('Market');
  device.network = async () => null;
  await tap('Oil', 'checkbox');
  await owner.edit(task, { removeItemIds: [task.items[2].id] });
  device.network = forward;
  returnToApp();
  await screen.findByText('+1 more');
  await tap('Not saved: 1 change');
  await screen.findByText('The list had changed in the meantime.');
  await screen.findByText('Removed: Oil');
});

test("Share shows the code, and hands a sentence with the link to the system's sheet", async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  const { owner, task } = await assigned();
  launch({ as: owner, link: task.shareUrl });
  await tap('Share');
  await screen.findByLabelText('QR code');
  await tap('Share');
  expect(share.mock.calls).toEqual([
    [{ message: `Here is “Market” on Errand:\n${task.shareUrl}` }],
  ]);
});

test('the calendar lists a task under today', async () => {
  const { owner } = await assigned();
  launch({ as: owner });
  await tap('Calendar', 'tab');
  await tap('Week', 'radio');
  await find('radio', /, Open$/, { checked: true });
  expect(await screen.findAllByRole('button', { name: 'Market' })).toHaveLength(2);
});
