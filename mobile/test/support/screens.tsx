import * as matchers from '@testing-library/react-native/matchers';
import {
  act,
  cleanup,
  configure,
  fireEvent,
  render,
  screen,
} from '@testing-library/react-native/pure';
import * as ExpoLinking from 'expo-linking';
import { AppState, Linking, ScrollView } from 'react-native';

import { endSession } from '@/lib/account/session';
import { useNetwork } from '@/lib/api/network';
import { i18n } from '@/lib/i18n';
import { queryClient } from '@/lib/server-data/query-client';
import { useSession } from '@/lib/session/store';
import { Root } from '@/root';
import { routeFiles } from '@/route-files';
import '@/router';

import { device, wipeDevice } from './device';
import { SERVER } from './server';

expect.extend(matchers);
configure({ asyncUtilTimeout: 30_000 });
// Replies and socket events arrive when they will, so they cannot be wrapped in `act`.
beforeEach(() => void (globalThis.IS_REACT_ACT_ENVIRONMENT = false));
// Compiled now, so that no test waits for it.
routeFiles.keys().forEach(routeFiles);

// The test renderer's views have no native tag, which dragging looks for.
ScrollView.prototype.getScrollableNode = () => 1;

function listenersOf(module) {
  const listeners = new Set();
  module.addEventListener.mockImplementation((_event, listener) => {
    listeners.add(listener);
    return { remove: () => listeners.delete(listener) };
  });
  return (event) => act(() => [...listeners].forEach((listener) => void listener(event)));
}
const sendLink = listenersOf(Linking);
const sendAppState = listenersOf(AppState);

export const openLink = (url) => sendLink({ url });
export const returnToApp = () => sendAppState('active');

afterEach(async () => {
  cleanup();
  await endSession('left');
  queryClient.clear();
  wipeDevice();
  useSession.setState(useSession.getInitialState());
  useNetwork.setState(useNetwork.getInitialState());
  await i18n.changeLanguage('en');
  jest.clearAllMocks();
});

/** Starts the app on a phone that knows its server, and is signed in if `as` is given. */
export function launch({ as = null, link = null, server = SERVER } = {}) {
  if (server) device.storage.set('errand/server', JSON.stringify(server));
  if (as) {
    device.storage.set('errand/user', JSON.stringify(as.user));
    device.keychain.set('errand.token', as.token);
  }
  jest.spyOn(ExpoLinking, 'getLinkingURL').mockReturnValueOnce(link);
  render(<Root />);
}

export const find = (role, name, state = {}) => screen.findByRole(role, { name, ...state });

export async function tap(name, role = 'button') {
  fireEvent.press(await find(role, name, { disabled: false }));
}

export async function type(label, text) {
  const field = await screen.findByLabelText(label);
  fireEvent.changeText(field, text);
  return field;
}

/** Views of the system have no role in a test, so they are found by their native name. */
export function nativeViews(name) {
  return screen.UNSAFE_root.findAll(({ type }) => typeof type === 'string' && name.test(type));
}
