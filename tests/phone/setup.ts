import 'react-native-gesture-handler/jestSetup';

jest.mock('@react-native-async-storage/async-storage', () => require('./fakes/async-storage'));
jest.mock('react-native-worklets', () => require('react-native-worklets/src/mock'));
jest.mock('react-native-keyboard-controller', () => require('react-native-keyboard-controller/jest'));
jest.mock('expo-crypto', () => require('./fakes/expo-crypto'));
jest.mock('expo-secure-store', () => require('./fakes/expo-secure-store'));
jest.mock('@react-native-community/netinfo', () => require('./fakes/netinfo'));
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('expo-asset', () => require('./fakes/expo-asset'));
jest.mock('expo-audio', () => require('./fakes/expo-audio'));
jest.mock('expo-video', () => require('./fakes/expo-video'));
jest.mock('expo-print', () => require('./fakes/expo-print'));
jest.mock('expo-speech', () => require('./fakes/expo-speech'));
jest.mock('expo-file-system', () => require('./fakes/expo-file-system'));
jest.mock('expo-file-system/legacy', () => require('./fakes/expo-file-system-legacy'));
jest.mock('expo-document-picker', () => require('./fakes/expo-document-picker'));
jest.mock('expo-image-picker', () => require('./fakes/expo-image-picker'));
jest.mock('expo-image-manipulator', () => require('./fakes/expo-image-manipulator'));
jest.mock('expo-video-thumbnails', () => require('./fakes/expo-video-thumbnails'));
jest.mock('react-native-audio-api', () => require('./fakes/react-native-audio-api'));

// The preset would give every bundled file the same number.
for (const file of require('node:fs').readdirSync('assets', { recursive: true }))
  if (/\.(m4a|mp4|txt)$/.test(file)) jest.doMock(`@/assets/${file}`, () => `assets/${file}`);

// React Native has this, and its Jest preset lacks it.
globalThis.requestIdleCallback = (callback) => setImmediate(callback);

afterAll(() => require('./fakes/phone').wipePhone());
