// What expo-image-manipulator and the native module do to an image, done by sharp.
import type { Action } from 'expo-image-manipulator';
import sharp, { type Sharp } from 'sharp';
import type { Pixels } from '@/modules/recognizer/ppocr/pixels';

const pictureOf = ({ data, width, height }: Pixels): Sharp =>
  sharp(data, { raw: { width, height, channels: 4 } });

async function pixelsOf(picture: Sharp): Promise<Pixels> {
  const { data, info } = await picture.ensureAlpha().raw().toBuffer({ resolveWithObject: true });
  return { data, width: info.width, height: info.height };
}

/** The pixels of a page once it has been stored as a photo. */
export async function photoOf(png: Buffer): Promise<Pixels> {
  return pixelsOf(sharp(await sharp(png).jpeg({ quality: 80 }).toBuffer()));
}

export function greyPixelsOf(pixels: Pixels): Promise<Uint8Array> {
  return pictureOf(pixels).removeAlpha().greyscale().raw().toBuffer();
}

/** As on Android, a crop that overhangs the image throws, and a turn leaves black corners. */
function apply(picture: Sharp, action: Action): Sharp {
  if ('resize' in action) return picture.resize({ ...action.resize, fit: 'fill', kernel: 'linear' });
  if ('rotate' in action) return picture.rotate(action.rotate, { background: 'black' });
  if (!('crop' in action)) throw new Error(`No stand-in for ${Object.keys(action)}`);
  const { originX, originY, ...size } = action.crop;
  return picture.extract({ left: originX, top: originY, ...size });
}

export async function manipulated(original: Pixels, actions: readonly Action[]): Promise<Pixels> {
  let pixels = original;
  for (const action of actions) pixels = await pixelsOf(apply(pictureOf(pixels), action));
  return pixels;
}
