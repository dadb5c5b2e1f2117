// Stand-ins for the native libraries that the phone's recogniser calls, working on real image files in memory.
import sharp from 'sharp';

/** What the tests script and inspect. `engine` takes a file's bytes and gives the native module's reply. */
export const device = { files: new Map(), engine: undefined };
let fileCount = 0;

export function saveFile(bytes) {
  const uri = `file:///${++fileCount}.jpg`;
  device.files.set(uri, bytes);
  return uri;
}

export const expo = {
  requireOptionalNativeModule: () => ({ read: (uri) => device.engine(device.files.get(uri)) }),
};

export const fileSystem = {
  File: class {
    constructor(uri) {
      this.bytes = async () => device.files.get(uri);
      this.delete = () => device.files.delete(uri);
    }
  },
};

const pixelsOf = (picture) => picture.raw().toBuffer({ resolveWithObject: true });
const pictureOf = ({ data, info }) => sharp(data, { raw: info });

function imageRef(pixels) {
  const { width, height } = pixels.info;
  return {
    pixels,
    width,
    height,
    release() {},
    async saveAsync({ compress }) {
      const jpeg = await pictureOf(pixels)
        .jpeg({ quality: 100 * compress })
        .toBuffer();
      return { uri: saveFile(jpeg), width, height };
    },
  };
}

/** As on Android, a crop that overhangs the image throws, and a turn leaves black corners. */
function manipulate(source) {
  let pixels = Promise.resolve(source.pixels ?? pixelsOf(sharp(device.files.get(source))));
  const step = (change) => (options) => {
    pixels = pixels.then((before) => pixelsOf(change(pictureOf(before), options)));
    return context;
  };
  const context = {
    crop: step((picture, { originX, originY, ...size }) =>
      picture.extract({ left: originX, top: originY, ...size }),
    ),
    resize: step((picture, size) => picture.resize({ ...size, fit: 'fill', kernel: 'linear' })),
    rotate: step((picture, degrees) => picture.rotate(degrees, { background: 'black' })),
    renderAsync: async () => imageRef(await pixels),
    release() {},
  };
  return context;
}

export const imageManipulator = { ImageManipulator: { manipulate }, SaveFormat: { JPEG: 'jpeg' } };

/**
 * Skia itself, in its WebAssembly build. The library's own web wrapper cannot serve, because CanvasKit gives grey
 * pixels only into memory that the caller provides.
 */
export const skia = {
  Data: { fromBytes: (bytes) => ({ bytes, dispose() {} }) },
  Image: {
    MakeImageFromEncoded({ bytes }) {
      const { CanvasKit } = globalThis;
      const image = CanvasKit.MakeImageFromEncoded(bytes);
      function readPixels(x, y, { width, height, colorType, alphaType }) {
        const memory = CanvasKit.Malloc(Uint8Array, width * height);
        const info = {
          width,
          height,
          colorType: CanvasKit.ColorType.values[colorType],
          alphaType: CanvasKit.AlphaType.values[alphaType],
          colorSpace: CanvasKit.ColorSpace.SRGB,
        };
        const pixels = image.readPixels(x, y, info, memory, width)?.slice();
        CanvasKit.Free(memory);
        return pixels;
      }
      return (
        image && {
          width: () => image.width(),
          height: () => image.height(),
          readPixels,
          dispose: () => image.delete(),
        }
      );
    },
  },
};
