import { File } from 'expo-file-system';
import { Image } from 'expo-image';
import { ImageManipulator, SaveFormat, type ImageRef } from 'expo-image-manipulator';
import { refuseAsUnreadable, type PickedPhoto, type UprightPhoto } from './contract';
import { flatten, hasClearParts } from './flatten';
import { render, resizeInSteps } from './manipulator';
import {
  checkByteCount,
  checkPixelCount,
  JPEG_QUALITY,
  LONGEST_SIDE,
  shrunkTo,
  THUMBNAIL_SIDE,
} from './photoSizes';

const OPAQUE_TYPES = ['image/jpeg', 'image/heic', 'image/heif'];

export async function makeUpright({
  uri,
  byteCount,
  size,
  mimeType = '',
}: PickedPhoto): Promise<UprightPhoto> {
  checkByteCount(byteCount);
  if (size) checkPixelCount(size);
  const image = await decode(uri).catch(refuseAsUnreadable);
  try {
    // Flattening holds up the JavaScript thread, and most screenshots are opaque whatever their format allows.
    if (
      !OPAQUE_TYPES.includes(mimeType) &&
      hasClearParts(await encode(image, SaveFormat.PNG, THUMBNAIL_SIDE))
    ) {
      return flatten(await encode(image, SaveFormat.PNG, LONGEST_SIDE));
    }
    return {
      ...shrunkTo(LONGEST_SIDE, image),
      jpeg: await encode(image, SaveFormat.JPEG, LONGEST_SIDE),
      thumbnailJpeg: await encode(image, SaveFormat.JPEG, THUMBNAIL_SIDE),
    };
  } finally {
    image.release();
  }
}

/** expo-image decodes at reduced size, where the manipulator would hold all 48 megapixels in memory. */
async function decode(uri: string): Promise<ImageRef> {
  const reduced = await Image.loadAsync({ uri }, { maxWidth: LONGEST_SIDE, maxHeight: LONGEST_SIDE });
  try {
    return await render(ImageManipulator.manipulate(reduced));
  } catch {
    // Android loads a GIF, an AVIF or an animation as something that is no bitmap, and no property tells them all.
    return await render(ImageManipulator.manipulate(uri));
  } finally {
    reduced.release();
    // The loader keeps a copy on disk, which would outlive a deleted session.
    await Image.clearDiskCache();
  }
}

async function encode(
  image: ImageRef,
  format: SaveFormat,
  longestSide: number,
): Promise<Uint8Array<ArrayBuffer>> {
  const shrunk = await render(
    resizeInSteps(ImageManipulator.manipulate(image), image, shrunkTo(longestSide, image)),
  );
  const { uri } = await shrunk.saveAsync({ format, compress: JPEG_QUALITY }).finally(() => shrunk.release());
  const saved = new File(uri);
  return saved.bytes().finally(() => saved.delete());
}
