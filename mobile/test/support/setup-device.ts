import { DeviceRequest } from './device';

globalThis.XMLHttpRequest = DeviceRequest;
// The timer of a request that a test leaves waiting keeps no worker alive.
const startTimer = globalThis.setTimeout;
globalThis.setTimeout = (run, ms, ...rest) => {
  const timer = startTimer(run, ms, ...rest);
  return ms >= 3000 ? timer.unref() : timer;
};

jest.mock(
  '@react-native-async-storage/async-storage',
  () => jest.requireActual('./device').asyncStorage,
);
jest.mock(
  'expo-secure-store/build/ExpoSecureStore',
  () => jest.requireActual('./device').secureStore,
);
jest.mock('expo-network/build/ExpoNetwork', () => new globalThis.expo.EventEmitter());
