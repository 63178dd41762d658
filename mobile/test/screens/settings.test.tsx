import { screen, waitFor } from '@testing-library/react-native/pure';

import { my } from '@/locales/my';

import { find, launch, tap, type } from '../support/screens';
import { device } from '../support/device';
import { pair } from '../support/server';

const profileOf = async (user) => (await user.send('GET', '/me')).user;

test('switching to Burmese changes labels, numbers and amounts at once', async () => {
  const { owner, buyer } = await pair();
  const task = await owner.create({ buyerId: buyer.id });
  await buyer.tick(task.items[0]);
  await buyer.move(task, { to: 'submitted', totalMinor: 15_000 });
  launch({ as: owner });
  await find('button', 'Submitted 1');
  await tap('Settings', 'tab');
  await tap('မြန်မာ', 'radio');
  await tap(my.tabs.dashboard, 'tab');
  await find('button', `${my.statuses.submitted} ၁`);
  await screen.findAllByText('၁၅,၀၀၀ ကျပ်');
  await waitFor(async () => expect((await profileOf(owner)).language).toBe('my'));
});

test('deleting the account needs the word, and leaves nothing of it on the device', async () => {
  const { owner, buyer } = await pair();
  await owner.create({ buyerId: buyer.id });
  launch({ as: owner });
  await tap('Settings', 'tab');
  await tap('Delete account');
  await find('button', 'Type DELETE first', { disabled: true });
  await type('Type DELETE to confirm', 'DELETE');
  await tap('Delete for good');
  await screen.findByText(/^This account has been deleted/);
  await waitFor(() => expect(device.keychain.size).toBe(0));
  await waitFor(() => expect([...device.storage].join()).not.toContain(owner.id));
});
