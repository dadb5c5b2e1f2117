import {
  AlphaType,
  ColorType,
  FilterMode,
  ImageFormat,
  MipmapMode,
  Skia,
  type SkImage,
} from '@shopify/react-native-skia';
import type { Size } from '@/core/geometry';
import { refuseAsUnreadable, type UprightPhoto } from './contract';
import { GROUND_SAMPLE_SIDE, groundBehind } from './groundBehind';
import { JPEG_QUALITY, shrunkTo, THUMBNAIL_SIDE } from './photoSizes';

/** Rounding in a resize may leave an opaque picture's alpha a little short of 255. */
const LEAST_OPAQUE = 250;

export function hasClearParts(png: Uint8Array): boolean {
  const rgba = withDecoded(png, rgbaOf);
  for (let alpha = 3; alpha < rgba.length; alpha += 4) if (rgba[alpha]! < LEAST_OPAQUE) return true;
  return false;
}

/** Puts a PNG on a ground that shows its print. The manipulator would turn every clear pixel black. */
export function flatten(png: Uint8Array): UprightPhoto {
  return withDecoded(png, (image) => {
    const size = { width: image.width(), height: image.height() };
    const ground = groundBehind(paint(image, shrunkTo(GROUND_SAMPLE_SIDE, size), 'transparent', rgbaOf));
    return {
      ...size,
      jpeg: paint(image, size, ground, jpegOf),
      thumbnailJpeg: paint(image, shrunkTo(THUMBNAIL_SIDE, size), ground, jpegOf),
    };
  });
}

function withDecoded<Result>(png: Uint8Array, work: (image: SkImage) => Result): Result {
  const image = Skia.Image.MakeImageFromEncoded(Skia.Data.fromBytes(png)) ?? refuseAsUnreadable();
  try {
    return work(image);
  } finally {
    image.dispose();
  }
}

function paint<Result>(
  image: SkImage,
  size: Size,
  ground: string,
  extract: (painted: SkImage) => Result,
): Result {
  const surface = Skia.Surface.Make(size.width, size.height) ?? refuseAsUnreadable();
  const canvas = surface.getCanvas();
  canvas.clear(Skia.Color(ground));
  canvas.scale(size.width / image.width(), size.height / image.height());
  canvas.drawImageOptions(image, 0, 0, FilterMode.Linear, MipmapMode.Linear);
  const painted = surface.makeImageSnapshot();
  try {
    return extract(painted);
  } finally {
    painted.dispose();
    surface.dispose();
  }
}

function rgbaOf(image: SkImage): ArrayLike<number> {
  const format = { colorType: ColorType.RGBA_8888, alphaType: AlphaType.Unpremul };
  return (
    image.readPixels(0, 0, { width: image.width(), height: image.height(), ...format }) ??
    refuseAsUnreadable()
  );
}

function jpegOf(image: SkImage): Uint8Array<ArrayBuffer> {
  return new Uint8Array(image.encodeToBytes(ImageFormat.JPEG, JPEG_QUALITY * 100));
}
