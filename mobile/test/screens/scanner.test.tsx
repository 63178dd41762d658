import { act, screen, waitFor } from '@testing-library/react-native/pure';
import { CameraView } from 'expo-camera';
import CameraManager from 'expo-camera/build/ExpoCameraManager';
import ExpoHaptics from 'expo-haptics/src/ExpoHaptics';
import { Linking, Platform } from 'react-native';

import { device } from '../support/device';
import { find, launch, nativeViews, returnToApp, tap } from '../support/screens';
import { forward, pair, signUp } from '../support/server';

jest.mock('expo-image-picker', () => ({
  launchImageLibraryAsync: async () => ({ assets: [{ uri: 'file:///code.png' }] }),
}));

function setPermission(granted) {
  CameraManager.requestCameraPermissionsAsync.mockResolvedValue({ granted });
  CameraManager.getCameraPermissionsAsync.mockResolvedValue({ granted });
}

async function openScanner(user, granted = true) {
  setPermission(granted);
  launch({ as: user });
  await tap('Scan a code');
}

const cameras = () => nativeViews(/ExpoCamera/);

/** The camera reports a code for every frame, each time in a slightly different place. */
async function holdUp(data) {
  await waitFor(() => expect(cameras()).toHaveLength(1));
  for (let x = 0; x < 10; x++) {
    const nativeEvent = { type: 'qr', data, cornerPoints: [{ x, y: 0 }] };
    act(() => cameras()[0].props.onBarcodeScanned({ nativeEvent }));
  }
}

test('a friend code in view for many frames gives one result', async () => {
  const [user, other] = await Promise.all([signUp('Aye'), signUp('Bo')]);
  device.network = jest.fn(forward);
  await openScanner(user);
  await holdUp(other.user.friendUrl);
  await find('heading', 'Connect with Bo?');
  await tap('Connect');
  await screen.findByText('Connected with Bo');

  const lookups = device.network.mock.calls.filter(([{ url }]) => url.includes('/friends/code/'));
  expect(lookups).toHaveLength(1);
  expect(ExpoHaptics.impactAsync).toHaveBeenCalledTimes(1);
  expect((await other.send('GET', '/friends')).friends).toMatchObject([{ id: user.id }]);
});

test('after a code that leads nowhere, the next one opens its task', async () => {
  const { owner, buyer } = await pair();
  const task = await owner.create({ buyerId: buyer.id });
  await openScanner(buyer);
  await holdUp(buyer.user.friendUrl);
  await screen.findByText("That's your code");
  await waitFor(async () => {
    if (cameras().length > 0) await holdUp(task.shareUrl);
    screen.getByRole('checkbox', { name: 'Rice' });
  });
  expect(cameras()).toHaveLength(0);
});

test('a denied camera is explained, Settings opens, and the camera starts on return', async () => {
  await openScanner(await signUp('Aye'), false);
  await screen.findByText('Errand may not use the camera');
  expect(cameras()).toHaveLength(0);
  await tap('Settings');
  expect(Linking.openSettings).toHaveBeenCalledTimes(1);

  setPermission(true);
  returnToApp();
  await find('button', 'Turn the torch on');
  expect(cameras()[0].props.barcodeScannerSettings).toEqual({ barcodeTypes: ['qr'] });
});

test('a picture that cannot be scanned is not said to hold no code', async () => {
  CameraManager.scanFromURLAsync = jest.fn().mockRejectedValue(new Error('Unreadable'));
  await openScanner(await signUp('Aye'));
  CameraView.isModernBarcodeScannerAvailable = false;
  await tap('From a picture');
  await screen.findByText(
    Platform.OS === 'android' ? /needs Google’s Play Store/ : /could not be read/,
  );

  CameraView.isModernBarcodeScannerAvailable = true;
  CameraManager.scanFromURLAsync.mockResolvedValue([]);
  await tap('From a picture');
  await screen.findByText('No QR code was found in that picture.');
});
