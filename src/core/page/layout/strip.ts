import { crossSections, spanLength, type Span } from '@/core/geometry';
import type { GreyImage, TextLine } from '../recognition/contract';

/** The size of a character in a strip, in the strip's own pixels. */
export const CELL = 20;

/** A line of the photo, straightened and scaled. `columns[x][y]` is one pixel. */
export interface Strip {
  columns: Float32Array[];
  /** The part of the line that the columns tile. */
  span: Span;
}

/** Each pixel averages four, or thin strokes of large print would fall between the samples. */
const TAP_OFFSET = 0.25;

/** The brightness along a line, `height` pixels high. The photo's edge is repeated where the strip leaves it. */
export function sampleStrip(
  image: GreyImage,
  { spine, size }: TextLine,
  wanted: Span,
  height: number,
): Strip {
  const unit = size / CELL;
  // The columns are counted from the line's start, so a longer strip has the same pixels where the two overlap.
  const span = { from: Math.floor(wanted.from / unit) * unit, to: Math.ceil(wanted.to / unit) * unit };
  const sections = crossSections(spine, span, height * unit, Math.round(spanLength(span) / unit));
  const { data, width } = image;
  const [right, foot] = [width - 1, image.height - 1];
  const at = (x: number, y: number): number =>
    data[(y < 0 ? 0 : y > foot ? foot : y | 0) * width + (x < 0 ? 0 : x > right ? right : x | 0)]!;
  const tap = TAP_OFFSET * unit;
  const columns = sections.map(({ top, bottom }) => {
    const column = new Float32Array(height);
    for (let row = 0; row < height; row++) {
      const x = top.x + ((bottom.x - top.x) * (row + 0.5)) / height;
      const y = top.y + ((bottom.y - top.y) * (row + 0.5)) / height;
      column[row] =
        (at(x - tap, y - tap) + at(x + tap, y - tap) + at(x - tap, y + tap) + at(x + tap, y + tap)) / 4;
    }
    return column;
  });
  return { columns, span };
}

/** The mean of each row of some columns. */
export function rowMeans(columns: readonly Float32Array[]): Float32Array {
  const means = new Float32Array(columns[0]?.length ?? 0);
  for (const column of columns) {
    for (let row = 0; row < means.length; row++) means[row]! += column[row]! / columns.length;
  }
  return means;
}

/** The mean of a column's rows from `from` up to `to`. */
export function meanOver(column: Float32Array, { from, to }: Span): number {
  let total = 0;
  for (let row = from; row < to; row++) total += column[row]!;
  return total / (to - from);
}

/** The value that a given share of the values lie under. It is 0 if there are none. */
export function quantile(values: ArrayLike<number>, share: number): number {
  return Float32Array.from(values).sort()[Math.floor(share * (values.length - 1))] ?? 0;
}
