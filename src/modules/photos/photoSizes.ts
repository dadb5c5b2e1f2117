import type { Size } from '@/core/geometry';
import { PhotoError } from './contract';

export const LONGEST_SIDE = 3000;
export const THUMBNAIL_SIDE = 240;
export const JPEG_QUALITY = 0.95;

const MOST_BYTES = 100_000_000;
const MOST_PIXELS = 120_000_000;
/** No camera or screen has a longer shape than this. */
const LONGEST_SHAPE = 2.5;

/** Call it before the file is read. */
export function checkByteCount(byteCount: number): void {
  if (byteCount > MOST_BYTES) throw new PhotoError('tooLarge');
}

/** Call it before the file is decoded. */
export function checkPixelCount({ width, height }: Size): void {
  if (width * height > MOST_PIXELS) throw new PhotoError('tooLarge');
}

/** True of a kept photo such as a long screenshot, whose print was shrunk with its length. */
export function needsCropping({ width, height }: Size): boolean {
  const length = Math.max(width, height);
  return length === LONGEST_SIDE && length > LONGEST_SHAPE * Math.min(width, height);
}

export function shrunkTo(longestSide: number, { width, height }: Size): Size {
  const scale = Math.min(1, longestSide / Math.max(width, height));
  return { width: Math.max(1, Math.round(width * scale)), height: Math.max(1, Math.round(height * scale)) };
}
