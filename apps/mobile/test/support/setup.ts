import { cleanupAsync, configure } from '@testing-library/react-native/pure';
import { NativeModules, ReactNativeVersion } from 'react-native';
import { SWRConfig } from 'swr';

configure({ asyncUtilTimeout: 15_000 });

// The library's own clean-up first lets a turn pass, in which timers update the screen outside act.
afterEach(cleanupAsync);

// React takes a stack for each element that it makes, and Jest asks for a hundred frames.
Error.stackTraceLimit = 10;

// The mock calls itself version 1000, so the stack navigator would take another path than on a phone.
const { major, minor, patch } = ReactNativeVersion;
NativeModules.PlatformConstants.getConstants = () => ({
  reactNativeVersion: { major, minor, patch },
});

// These two timers would outlive the last test.
Object.assign(SWRConfig.defaultValue, { dedupingInterval: 0, loadingTimeout: 0 });

jest.mock('react-native-reanimated', () => require('react-native-reanimated/mock'));
jest.mock('react-native-keyboard-controller', () =>
  require('react-native-keyboard-controller/jest'),
);
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('@react-native-community/netinfo', () =>
  require('@react-native-community/netinfo/jest/netinfo-mock'),
);
jest.mock('@legendapp/list/react-native', () => require('./legendList'));
jest.mock('@maplibre/maplibre-react-native', () => require('./mapLibre'));
jest.mock('expo-sqlite', () => require('./sqlite'));
jest.mock('expo-location', () => require('./location'));
jest.mock('expo-task-manager', () => require('./location'));
jest.mock('@/services/transport', () => require('./server'));
jest.mock('expo-font', () => ({ useFonts: () => [true, null] }));

jest.mock('@react-native-community/datetimepicker', () => ({
  __esModule: true,
  default: 'DateTimePicker',
  DateTimePickerAndroid: { open: jest.fn() },
}));

jest.mock('expo-crypto', () => ({
  ...jest.requireActual('expo-crypto'),
  randomUUID: () => require('node:crypto').randomUUID(),
}));

jest.mock('expo-secure-store', () => {
  const items = new Map<string, string>();
  return {
    getItemAsync: async (key: string) => items.get(key) ?? null,
    setItemAsync: async (key: string, value: string) => void items.set(key, value),
    deleteItemAsync: async (key: string) => void items.delete(key),
  };
});

// axios takes note of the global as it loads.
globalThis.FormData = require('react-native/Libraries/Network/FormData').default;

// Every other request meets no coverage, unless a test gives its client another adapter.
jest.mock('axios', () => {
  const axios = jest.requireActual('axios');
  axios.defaults.adapter = (config) =>
    Promise.reject(new axios.AxiosError('Network Error', 'ERR_NETWORK', config));
  return axios;
});
