// A stand-in for Skia's decoder, to which every image is opaque. `flatten.test.ts` has the real one.
import { phone } from './photoModules';

export const skiaImages = {
  Data: { fromBytes: (bytes) => bytes },
  Image: {
    MakeImageFromEncoded(bytes) {
      const { width, height } = JSON.parse(Buffer.from(bytes).toString());
      phone.pixelsDecodedBySkia += width * height;
      return {
        width: () => width,
        height: () => height,
        readPixels: () => new Uint8Array(4 * width * height).fill(255),
        dispose() {},
      };
    },
  },
};
