import { meanBy } from 'es-toolkit/math';
import type { Point } from '@/core/geometry';
import type { Table } from './model';

const TEXT_PIXEL = 0.3;
const TEXT_BLOB = 0.5;
const FEWEST_PIXELS = 9;

/** The connected patches of the detector's map. Each is the core of one line of text. */
export function blobsOf({ values, columns }: Table): Point[][] {
  const seen = new Uint8Array(values.length);
  const claim = (at: number, blob: number[]): void => {
    if (seen[at] || !((values[at] ?? 0) > TEXT_PIXEL)) return;
    seen[at] = 1;
    blob.push(at);
  };
  const blobs: Point[][] = [];
  for (let seed = 0; seed < values.length; seed++) {
    if (seen[seed] || values[seed]! <= TEXT_PIXEL) continue;
    const blob: number[] = [];
    claim(seed, blob);
    for (const at of blob) {
      if (at % columns > 0) claim(at - 1, blob);
      if (at % columns < columns - 1) claim(at + 1, blob);
      claim(at - columns, blob);
      claim(at + columns, blob);
    }
    if (blob.length >= FEWEST_PIXELS && meanBy(blob, (at) => values[at] ?? 0) >= TEXT_BLOB) {
      blobs.push(blob.map((at) => ({ x: (at % columns) + 0.5, y: Math.floor(at / columns) + 0.5 })));
    }
  }
  return blobs;
}
