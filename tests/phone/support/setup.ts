import 'react-native-gesture-handler/jestSetup';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { nativeModules, resetNativeModules } from './nativeModules';

jest.mock('@react-native-async-storage/async-storage', () =>
  jest.requireActual('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock('@gorhom/bottom-sheet', () => jest.requireActual('./bottomSheet').bottomSheet);
jest.mock('@shopify/react-native-skia', () => ({
  ...jest.requireActual('@shopify/react-native-skia/lib/commonjs/skia/types'),
  Skia: jest.requireActual('./skiaImages').skiaImages,
  Canvas: 'Canvas',
  Group: 'Group',
  Points: 'Points',
  Rect: 'Rect',
}));

const registry = jest.requireMock('expo-modules-core');
for (const method of ['requireNativeModule', 'requireOptionalNativeModule']) {
  const jestExpoOwn = registry[method];
  registry[method] = (name) => (name in nativeModules ? nativeModules[name] : jestExpoOwn(name));
}

// The router's test kit swaps in a Reanimated whose shared values do not last from one render to the next.
jest.requireActual('expo-router/testing-library');
jest.dontMock('react-native-reanimated');

beforeEach(async () => {
  resetNativeModules();
  await AsyncStorage.clear();
  const { Paths } = jest.requireActual('expo-file-system');
  for (const entry of [...Paths.document.list(), ...Paths.cache.list()]) entry.delete();
});
