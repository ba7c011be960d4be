import AsyncStorage from '@react-native-async-storage/async-storage';
import { Paths } from 'expo-file-system';

import { setIsConnected } from '../mocks/netInfo';

// Mocks that the libraries ship. jest-expo adds an in-memory expo-file-system.
jest.mock('@react-native-async-storage/async-storage', () =>
  jest.requireActual(
    '@react-native-async-storage/async-storage/jest/async-storage-mock'
  )
);
jest.mock('react-native-keyboard-controller', () =>
  jest.requireActual('react-native-keyboard-controller/jest')
);
jest.mock(
  'react-native-safe-area-context',
  () => jest.requireActual('react-native-safe-area-context/jest/mock').default
);
jest.mock('react-native-worklets', () =>
  jest.requireActual('react-native-worklets/lib/module/mock')
);

// Mocks of our own.
jest.mock('@react-native-community/datetimepicker', () =>
  jest.requireActual('../mocks/dateTimePicker')
);
jest.mock('@react-native-community/netinfo', () =>
  jest.requireActual('../mocks/netInfo')
);
jest.mock('expo-camera', () => jest.requireActual('../mocks/camera'));
jest.mock('expo-crypto', () => jest.requireActual('node:crypto'));
jest.mock('expo-document-picker', () =>
  jest.requireActual('../mocks/documentPicker')
);
jest.mock('expo-image-manipulator', () =>
  jest.requireActual('../mocks/imageManipulator')
);
jest.mock('expo-image-picker', () =>
  jest.requireActual('../mocks/imagePicker')
);
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn(async () => {}) }));
jest.mock('expo-web-browser', () => ({
  openBrowserAsync: jest.fn(async () => {}),
}));
jest.mock('react-native-maps', () => jest.requireActual('../mocks/maps'));
jest.mock('react-native-view-shot', () =>
  jest.requireActual('../mocks/viewShot')
);
jest.mock('react-native-zip-archive', () =>
  jest.requireActual('../mocks/zipArchive')
);

beforeEach(async () => {
  setIsConnected(true);
  await AsyncStorage.clear();
  for (const entry of [...Paths.document.list(), ...Paths.cache.list()]) {
    entry.delete();
  }
});
