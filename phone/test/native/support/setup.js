// Before each test of the phone: a clock, and a check that the app has logged no error.
import { format } from 'node:util';
import { endTest } from './cleanUp';

// The presets replace this JavaScript. Here it runs, over the stand-ins.
jest.unmock('expo-modules-core');
jest.unmock('expo/src/winter/FormData');
jest.unmock('react-native/Libraries/AppState/AppState');
jest.unmock('react-native/Libraries/Linking/Linking');
jest.unmock('react-native/Libraries/Components/AccessibilityInfo/AccessibilityInfo');

// Without jest-expo's modules, which accept any call: an Expo module that has no stand-in is missing.
jest.mock('react-native/Libraries/BatchedBridge/NativeModules', () =>
  require('@react-native/jest-preset/jest/mocks/NativeModules'),
);

// There is no UI thread, so worklets run on this one.
jest.mock('react-native-worklets', () => require('react-native-worklets/lib/module/mock'));
jest.mock('react-native/Libraries/ReactNative/RendererProxy', () =>
  require('../standIns/renderer'),
);

// Or the testing library would set the clock up anew each time that it loads.
process.env.RNTL_SKIP_AUTO_DETECT_FAKE_TIMERS = 'true';

let errors;

beforeEach(() => {
  outside.setTimeZone('UTC');
  // The clock runs by itself, though never faster than the machine, and a test can move it on.
  jest.useFakeTimers({
    now: outside.TEST_NOON,
    advanceTimers: 5,
    doNotFake: ['nextTick', 'queueMicrotask', 'setImmediate', 'clearImmediate'],
  });
  errors = [];
  jest.spyOn(console, 'error').mockImplementation((...parts) => errors.push(format(...parts)));
});

afterEach(async () => {
  await endTest();
  jest.useRealTimers();
  expect(errors).toEqual([]);
});
