// Stand-ins for the native libraries that the phone's recogniser calls, working on real pixels in memory.
import { manipulatorContext } from './manipulatorContext';
import { greyPixelsOf, manipulated } from './pictures';

/** What the tests script. Every address leads to `photo`, and `engine` gives the native module's reply for pixels. */
export const device = { photo: undefined, engine: undefined };

export const expo = {
  requireOptionalNativeModule: () => ({
    read: (image) => device.engine(image.pixels),
    greyPixels: (image) => greyPixelsOf(image.pixels),
  }),
};

function manipulate(source) {
  return manipulatorContext(async (actions) => {
    const pixels = await manipulated(source.pixels ?? device.photo, actions);
    return { pixels, width: pixels.width, height: pixels.height, release() {} };
  });
}

export const imageManipulator = { ImageManipulator: { manipulate } };
