import { clamp, distance, type CrossSection, type Size } from '@/core/geometry';
import type { GreyImage } from '@/core/page/recognition/contract';

/** RGBA, as in ImageData. */
export interface Pixels extends Size {
  data: Uint8ClampedArray | Uint8Array;
}

/** Planes of blue, green and red, from −1 to 1, as both PP-OCR models take them. */
export interface Planes extends Size {
  values: Float32Array;
}

const MOST_TAPS = 3;

/**
 * Stands the cross-sections side by side, which crops, scales, levels and straightens in one step. Each pixel averages
 * a square `softness` pixels wide.
 */
export function resample(
  photo: Pixels,
  sections: readonly CrossSection[],
  height: number,
  softness = 1,
): Planes {
  const width = sections.length;
  const plane = width * height;
  const values = new Float32Array(3 * plane).fill(NaN);
  const colour = new Float64Array(3);
  sections.forEach(({ top, bottom }, column) => {
    const downX = (bottom.x - top.x) / height;
    const downY = (bottom.y - top.y) / height;
    // Several taps a pixel when shrinking, or thin strokes would fall between them.
    const taps = clamp(Math.round(softness * Math.max(1, distance(top, bottom) / height)), 1, MOST_TAPS);
    for (let row = 0; row < height; row++) {
      const x = top.x + downX * (row + 0.5);
      const y = top.y + downY * (row + 0.5);
      if (x < 0 || y < 0 || x > photo.width || y > photo.height) continue;
      colour[0] = colour[1] = colour[2] = 0;
      for (let tap = 0; tap < taps * taps; tap++) {
        const down = softness * ((Math.floor(tap / taps) + 0.5) / taps - 0.5);
        const across = softness * (((tap % taps) + 0.5) / taps - 0.5);
        addColourAt(photo, x + downX * down + downY * across, y + downY * down - downX * across, colour);
      }
      for (let channel = 0; channel < 3; channel++) {
        values[(2 - channel) * plane + row * width + column] = colour[channel]! / (127.5 * taps * taps) - 1;
      }
    }
  });
  for (let start = 0; start < values.length; start += plane)
    fillWithMean(values.subarray(start, start + plane));
  return { values, width, height };
}

/** Bilinear. */
function addColourAt({ data, width, height }: Pixels, atX: number, atY: number, colour: Float64Array): void {
  const x = Math.min(Math.max(atX - 0.5, 0), width - 1);
  const y = Math.min(Math.max(atY - 0.5, 0), height - 1);
  const right = x - Math.floor(x);
  const lower = y - Math.floor(y);
  const first = 4 * (Math.floor(y) * width + Math.floor(x));
  const nextColumn = right > 0 ? 4 : 0;
  const nextRow = lower > 0 ? 4 * width : 0;
  for (let at = first; at < first + 3; at++) {
    const above = data[at]! * (1 - right) + data[at + nextColumn]! * right;
    const below = data[at + nextRow]! * (1 - right) + data[at + nextRow + nextColumn]! * right;
    colour[at - first]! += above * (1 - lower) + below * lower;
  }
}

/** What lies outside the photo becomes plain ground; repeating its edge would draw strokes. */
function fillWithMean(plane: Float32Array): void {
  let total = 0;
  let count = 0;
  for (const value of plane) {
    if (Number.isNaN(value)) continue;
    total += value;
    count++;
  }
  const mean = total / Math.max(count, 1);
  for (let at = 0; at < plane.length; at++) if (Number.isNaN(plane[at])) plane[at] = mean;
}

/** Makes paper of whatever differs from it by less than `share` of what the strongest ink does, dark or light. */
export function dropPaleInk({ values, width, height }: Planes, share: number): void {
  const size = width * height;
  for (let start = 0; start < values.length; start += size) {
    const plane = values.subarray(start, start + size);
    const sorted = plane.slice().sort();
    const at = (quantile: number): number => sorted[Math.floor(quantile * size)]!;
    const paper = at(0.5);
    const least = share * Math.max(paper - at(0.015), at(0.985) - paper);
    plane.set(
      plane.map((value) => paper + (value - clamp(value, paper - least, paper + least)) / (1 - share)),
    );
  }
}

export function brightnessOf({ data, width, height }: Pixels): GreyImage {
  const grey = new Uint8Array(width * height);
  for (let at = 0; at < grey.length; at++) {
    grey[at] = (77 * data[4 * at]! + 150 * data[4 * at + 1]! + 29 * data[4 * at + 2]!) >> 8;
  }
  return { data: grey, width, height };
}
