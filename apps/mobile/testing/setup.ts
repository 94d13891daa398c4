import { configure } from '@testing-library/react-native';
import { saveWaiting } from '../src/db/saving';
import { photoFolder } from '../src/platform/photo-folder';
import { appStore } from './app-store';
import { keychain } from './keychain';
import { disk, wipeDisk } from './sqlite';

jest.mock('expo-sqlite', () => require('./sqlite'));
jest.mock('expo-iap/build/ExpoIapModule', () => {
  const { nativeModule } = require('./app-store');
  return {
    __esModule: true,
    default: nativeModule,
    getNativeModule: () => nativeModule,
    NATIVE_ERROR_CODES: {},
  };
});
jest.mock('expo-secure-store', () => require('./keychain'));
jest.mock('expo-network', () => ({
  addNetworkStateListener: jest.fn(() => ({ remove: jest.fn() })),
}));
jest.mock('expo-crypto', () => ({ randomUUID: require('node:crypto').randomUUID }));
jest.mock('react-native-worklets', () => require('react-native-worklets/lib/module/mock'));
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('../src/platform/font-files', () => {
  const read = (face: string) =>
    new Uint8Array(
      require('node:fs').readFileSync(
        require.resolve(`@expo-google-fonts/inter/${face}/Inter_${face}.ttf`),
      ),
    );
  return {
    loadFontBytes: async () => ({ regular: read('400Regular'), bold: read('600SemiBold') }),
  };
});

configure({ asyncUtilTimeout: 15_000 });

afterEach(async () => {
  disk.isFull = false;
  await saveWaiting();
  wipeDisk();
  for (const name of await photoFolder.list()) await photoFolder.remove(name);
  appStore.reset();
  keychain.clear();
});
