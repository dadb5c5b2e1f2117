// Stand-ins for the native sides of the picker, the photo library and the image libraries.
import { imageAt, saveImage, savePicked } from './imageFiles';

function mapped(image, size, { scaleX = 1, scaleY = 1, left = 0, top = 0 }) {
  const lines = image.lines
    .map(({ box: { x, y, w, h }, ...line }) => ({
      ...line,
      box: { x: (x - left) * scaleX, y: (y - top) * scaleY, w: w * scaleX, h: h * scaleY },
    }))
    .filter(({ box }) => box.y >= 0 && box.y + box.h <= size.height);
  return { ...size, lines };
}

const resized = (image, size) =>
  mapped(image, size, { scaleX: size.width / image.width, scaleY: size.height / image.height });

function imageRef(image) {
  const { width, height } = image;
  const ref = {
    image,
    width,
    height,
    release: () => phone.bitmaps.delete(ref),
    saveAsync: async () => ({ uri: saveImage(image), width, height }),
  };
  phone.bitmaps.add(ref);
  return ref;
}

function decode(uri) {
  phone.decodeCount++;
  return imageAt(uri);
}

function manipulate(source) {
  if (source.isDrawable) throw new Error('The drawable cannot be converted to a bitmap');
  if (typeof source !== 'string' && !phone.bitmaps.has(source))
    throw new Error('The image has been released');
  let image = typeof source === 'string' ? decode(source) : source.image;
  const change = (name, transform) => (options) => {
    phone.manipulations.push(name);
    image = transform(options);
    return context;
  };
  const context = {
    resize: change('resize', (size) => resized(image, size)),
    crop: change('crop', ({ originX: left, originY: top, width, height }) => {
      if (left < 0 || top < 0 || left + width > image.width || top + height > image.height)
        throw new Error('Invalid crop');
      return mapped(image, { width, height }, { left, top });
    }),
    rotate: change('rotate', () => image),
    renderAsync: async () => imageRef(image),
    release() {},
  };
  return context;
}

/** What the tests script and inspect. */
export const phone = {};

export function resetPhone() {
  Object.assign(phone, {
    cameraAllowed: true,
    libraryAllowed: true,
    libraryPrompts: 0,
    decodeCount: 0,
    pixelsDecodedBySkia: 0,
    /** Those that have not been released. */
    bitmaps: new Set(),
    manipulations: [],
    pickerCount: 0,
    library: [],
    nextPick: null,
    pendingPick: null,
  });
}

const permission = (granted) => ({
  granted,
  status: granted ? 'granted' : 'denied',
  canAskAgain: false,
  expires: 'never',
});

/** `nextPick` may be a promise, for a picker that stays open. */
async function openPicker() {
  phone.pickerCount++;
  return pickerResult(await phone.nextPick);
}

function pickerResult(image) {
  if (!image) return { canceled: true, assets: null };
  const { width, height, mimeType = 'image/jpeg', fileSize = 2_000_000 } = image;
  return {
    canceled: false,
    assets: [{ uri: savePicked(image), width, height, mimeType, fileSize }],
  };
}

export const photoModules = {
  ExponentImagePicker: {
    requestCameraPermissionsAsync: async () => permission(phone.cameraAllowed),
    launchCameraAsync: openPicker,
    launchImageLibraryAsync: openPicker,
    getPendingResultAsync: async () => phone.pendingPick && pickerResult(phone.pendingPick),
  },
  ExpoMediaLibraryNext: {
    Query: class {},
    Album: class {},
    Asset: class {
      static async create(uri) {
        return { id: `asset-${phone.library.push(imageAt(uri))}` };
      }
    },
    async requestPermissionsAsync(writeOnly) {
      phone.libraryPrompts++;
      return permission(writeOnly && phone.libraryAllowed);
    },
  },
  ExpoImage: {
    Image: class {},
    clearDiskCache: async () => true,
    async loadAsync({ uri }, { maxWidth, maxHeight }) {
      const image = decode(uri);
      const scale = Math.min(1, maxWidth / image.width, maxHeight / image.height);
      const ref = imageRef(resized(image, { width: image.width * scale, height: image.height * scale }));
      // As on Android, where these formats have decoders that give no bitmap.
      return Object.assign(ref, { isDrawable: ['image/gif', 'image/avif'].includes(image.mimeType) });
    },
  },
  ExpoImageManipulator: { manipulate },
};
