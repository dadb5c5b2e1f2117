import { stopEngines } from './simulatedEngines';

jest.mock('expo', () => jest.requireActual('./device').expo);
jest.mock('expo-image-manipulator', () => jest.requireActual('./device').imageManipulator);

afterAll(stopEngines);
