// Stand-ins for the watch's native modules. The libraries' own JavaScript runs over them.
import { fakeWearLink } from '../../../link/test/fakeWearLink';
import { Storage } from '../../../phone/test/native/standIns/Storage';

export const link = fakeWearLink();

const mockModules = { WearLink: link.native, Dictation: { ask: jest.fn() } };

jest.mock('expo', () => ({
  ...jest.requireActual('expo'),
  requireNativeModule: (name) =>
    mockModules[name] ?? jest.requireActual('expo').requireNativeModule(name),
}));
jest.mock('expo-crypto', () => ({ randomUUID: require('node:crypto').randomUUID }));

new Storage().install({
  soon: (work) => Promise.resolve().then(work),
  turboModule: (name, members) => (require('react-native').NativeModules[name] = members),
});
