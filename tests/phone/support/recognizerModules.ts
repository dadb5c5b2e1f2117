// A stand-in for the native side of the recogniser, which answers in each vendor's shape.
import { Platform } from 'react-native';
import { mlKitReply, visionReply } from '../../support/hanziReaderReplies';
import { imageAt } from './imageFiles';

/** What the tests script and inspect. */
export const engine = { read: jest.fn() };

export function resetEngine() {
  engine.read.mockReset().mockImplementation(async (uri) => {
    const image = imageAt(uri);
    return Platform.OS === 'ios' ? visionReply(image.lines, image) : mlKitReply(image.lines);
  });
}

export const recognizerModules = { HanziReader: { read: (uri) => engine.read(uri) } };
