// A stand-in for the native side of the recogniser, which answers in each vendor's shape.
import { Platform } from 'react-native';
import { mlKitReply, visionReply } from '../../support/hanziReaderReplies';

const [PAPER, INK] = [240, 30];

/** Draws each character of an image's lines as a patch of hatching. */
function greyPixelsOf({ width, height, lines }) {
  const pixels = new Uint8Array(width * height).fill(PAPER);
  for (const { text, box } of lines) {
    const cell = box.w / [...text].length;
    for (let y = Math.ceil(box.y); y < box.y + box.h; y++) {
      for (let x = Math.ceil(box.x); x < box.x + box.w; x++) {
        const [across, down] = [((x - box.x) / cell) % 1, (y - box.y) / box.h];
        const isInside = [across, down].every((share) => share > 0.08 && share < 0.92);
        if (isInside && [across, down].some((share) => share % 0.27 < 0.1)) pixels[y * width + x] = INK;
      }
    }
  }
  return pixels;
}

/** What the tests script and inspect. */
export const engine = { read: jest.fn() };

export function resetEngine() {
  engine.read.mockReset().mockImplementation(async ({ image }) => {
    return Platform.OS === 'ios' ? visionReply(image.lines, image) : mlKitReply(image.lines);
  });
}

export const recognizerModules = {
  HanziReader: { read: (ref) => engine.read(ref), greyPixels: async ({ image }) => greyPixelsOf(image) },
};
