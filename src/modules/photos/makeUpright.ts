import { File } from 'expo-file-system';
import { Image, type ImageRef } from 'expo-image';
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import type { Size } from '@/core/geometry';
import { refuseAsUnreadable, type PickedPhoto, type UprightPhoto } from './contract';
import { flatten } from './flatten';
import {
  checkByteCount,
  checkPixelCount,
  JPEG_QUALITY,
  LONGEST_SIDE,
  shrunkTo,
  THUMBNAIL_SIDE,
} from './photoSizes';

const OPAQUE_TYPES = ['image/jpeg', 'image/heic', 'image/heif'];

interface Encoded extends Size {
  bytes: Uint8Array<ArrayBuffer>;
}

/** expo-image decodes at reduced size, where the manipulator would hold all 48 megapixels in memory. */
export async function makeUpright({
  uri,
  byteCount,
  size,
  mimeType = '',
}: PickedPhoto): Promise<UprightPhoto> {
  checkByteCount(byteCount);
  if (size) checkPixelCount(size);
  const limit = { maxWidth: LONGEST_SIDE, maxHeight: LONGEST_SIDE };
  const decoded = await Image.loadAsync({ uri }, limit).catch(refuseAsUnreadable);
  try {
    if (!OPAQUE_TYPES.includes(mimeType)) return flatten((await encode(decoded, SaveFormat.PNG)).bytes);
    const { bytes: jpeg, ...kept } = await encode(decoded, SaveFormat.JPEG);
    const thumbnail = await encode(decoded, SaveFormat.JPEG, shrunkTo(THUMBNAIL_SIDE, kept));
    return { ...kept, jpeg, thumbnailJpeg: thumbnail.bytes };
  } finally {
    decoded.release();
    // The loader keeps a copy on disk, which would outlive a deleted session.
    await Image.clearDiskCache();
  }
}

async function encode(decoded: ImageRef, format: SaveFormat, size?: Size): Promise<Encoded> {
  const context = ImageManipulator.manipulate(decoded);
  if (size) context.resize(size);
  const image = await context.renderAsync();
  const { uri, width, height } = await image.saveAsync({ format, compress: JPEG_QUALITY }).finally(() => {
    image.release();
    context.release();
  });
  const saved = new File(uri);
  return { width, height, bytes: await saved.bytes().finally(() => saved.delete()) };
}
