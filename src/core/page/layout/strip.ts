import { clamp, crossSections, type Span } from '@/core/geometry';
import type { GreyImage, TextLine } from '../recognition/contract';

/** The size of a character in a strip, in the strip's own pixels. */
export const CELL = 20;

/** A line of the photo, straightened and scaled. `pixels` holds one column after another. */
export interface Strip {
  pixels: Uint8Array;
  width: number;
  /** The distance along the line at which the first column starts. */
  start: number;
}

/** Phones run these loops with no JIT, where only small integers are cheap, so places are in 256ths of a pixel. */
const FINE = 8;
/** The line is taken to be straight for this many columns. */
const STRETCH = 8;
/** The brightness of a column whose middle is off the photo. */
const BARE = 128;

/**
 * The brightness along a line, `height` pixels high, with a column for every `stride` pixels of its length. The
 * photo's edge is repeated where the strip leaves it.
 */
export function sampleStrip(image: GreyImage, line: TextLine, span: Span, height: number, stride = 1): Strip {
  const unit = line.size / CELL;
  const stretch = STRETCH * stride * unit;
  // Stretches are counted from the line's start, so a longer strip has the same pixels where the two overlap.
  const [first, last] = [Math.floor(span.from / stretch), Math.ceil(span.to / stretch)];
  const around = { from: (first - 0.5) * stretch, to: (last + 0.5) * stretch };
  const sections = crossSections(line.spine, around, height * unit, last - first + 1);
  const width = (last - first) * STRETCH;
  const pixels = new Uint8Array(width * height);
  // Each pixel averages two on its diagonal, or thin strokes of large print would fall between the samples.
  const reach = Math.round(0.55 * unit);
  const inside = {
    ...image,
    tap: reach * image.width + reach,
    right: image.width - reach,
    foot: image.height - reach,
  };
  const fine = (value: number): number => (value * (1 << FINE)) | 0;
  for (let index = 1; index < sections.length; index++) {
    const { top, bottom } = sections[index - 1]!;
    const next = sections[index]!;
    const acrossX = fine((next.top.x + next.bottom.x - top.x - bottom.x) / (2 * STRETCH));
    const acrossY = fine((next.top.y + next.bottom.y - top.y - bottom.y) / (2 * STRETCH));
    const downX = fine((bottom.x - top.x) / height);
    const downY = fine((bottom.y - top.y) / height);
    let x = fine(top.x - reach / 2) + ((acrossX + downX) >> 1);
    let y = fine(top.y - reach / 2) + ((acrossY + downY) >> 1);
    for (let column = (index - 1) * STRETCH; column < index * STRETCH; column++, x += acrossX, y += acrossY)
      sampleColumn(inside, x, y, downX, downY, pixels, column * height, height);
  }
  return { pixels, width, start: first * stretch };
}

/** `tap` is the step from a pixel's first sample to its second, which stays on the photo up to `right` and `foot`. */
interface TappedImage extends GreyImage {
  tap: number;
  right: number;
  foot: number;
}

function sampleColumn(
  { data, width, tap, right, foot }: TappedImage,
  x: number,
  y: number,
  downX: number,
  downY: number,
  pixels: Uint8Array,
  at: number,
  height: number,
): void {
  const left = x >> FINE;
  const top = y >> FINE;
  const endX = (x + downX * height) >> FINE;
  const endY = (y + downY * height) >> FINE;
  // Nearly every column lies wholly on the photo, and needs no pixel checked.
  if ((left | top | endX | endY) >= 0 && left < right && endX < right && top < foot && endY < foot) {
    for (const end = at + height; at < end; at++, x += downX, y += downY) {
      const source = (y >> FINE) * width + (x >> FINE);
      pixels[at] = (data[source]! + data[source + tap]!) >> 1;
    }
    return;
  }
  const middleX = (x + ((downX * height) >> 1)) >> FINE;
  const middleY = (y + ((downY * height) >> 1)) >> FINE;
  if (middleX < 0 || middleY < 0 || middleX > right || middleY > foot)
    return void pixels.fill(BARE, at, at + height);
  for (const end = at + height; at < end; at++, x += downX, y += downY) {
    const source = clamp(y >> FINE, 0, foot - 1) * width + clamp(x >> FINE, 0, right - 1);
    pixels[at] = (data[source]! + data[source + tap]!) >> 1;
  }
}

/** The value that a given share of the values lie under. It is 0 if there are none. */
export function quantile(values: ArrayLike<number>, share: number): number {
  return Float32Array.from(values).sort()[Math.round(share * (values.length - 1))] ?? 0;
}
