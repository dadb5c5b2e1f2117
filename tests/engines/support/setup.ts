jest.mock('expo', () => jest.requireActual('./device').expo);
jest.mock('expo-file-system', () => jest.requireActual('./device').fileSystem);
jest.mock('expo-image-manipulator', () => jest.requireActual('./device').imageManipulator);
jest.mock('@shopify/react-native-skia', () => ({
  ...jest.requireActual('@shopify/react-native-skia/lib/commonjs/skia/types'),
  Skia: jest.requireActual('./device').skia,
}));
