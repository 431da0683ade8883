import 'react-native-gesture-handler/jestSetup';
import { cleanup, configure } from '@testing-library/react-native';
import { queryClient } from '@/api/query-client';
import { useConnection } from '@/state/connection';
import { endSession, setLanguage } from '@/state/session';
import { chimes } from './fake-attention';
import { placeDevice } from './fake-location';
import { socketServer } from './fake-socket';

jest.mock('@react-native-async-storage/async-storage', () =>
  require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock('@react-native-community/netinfo', () =>
  require('@react-native-community/netinfo/jest/netinfo-mock'),
);
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('react-native-maps', () => require('./fake-maps'));
jest.mock('react-native-svg/css', () => ({ LocalSvg: 'LocalSvg' }));
jest.mock('mapbox-gl/src/css/svg/mapboxgl-ctrl-logo.svg', () => 1);
jest.mock('expo-audio', () => require('./fake-attention'));
jest.mock('expo-keep-awake', () => require('./fake-attention'));
jest.mock('expo-location', () => require('./fake-location'));
jest.mock('expo-task-manager', () => require('./fake-task-manager'));
jest.mock('expo-crypto', () => ({ getRandomBytes: require('node:crypto').randomBytes }));
jest.mock('socket.io-client', () => require('./fake-socket'));
jest.mock('expo-constants', () => ({
  ...jest.requireActual('expo-constants'),
  __esModule: true,
  default: { expoConfig: { scheme: 'taxirequest', extra: { apiUrl: 'http://127.0.0.1:3000' } } },
}));
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => {
  const box = (height) => () => ({ x: 0, y: 0, width: 390, height });
  return {
    ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
    measureParentSize: box(844),
    measureFirstChildLayout: box(844),
    measureItemLayout: box(72),
  };
});

configure({ asyncUtilTimeout: 10_000 });

afterEach(() => {
  cleanup();
  endSession();
  setLanguage('en');
  placeDevice(null);
  chimes.mockClear();
  socketServer.reset();
  queryClient.clear();
  useConnection.setState(useConnection.getInitialState());
});
