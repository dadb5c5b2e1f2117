import { load } from 'exifreader';
import { logFailure } from '../../logFailure';

/** What sets stored pixels upright: mirror them left to right, then turn them clockwise. */
export interface Turn {
  mirrored: boolean;
  quarters: number;
}

export const UNTURNED: Turn = { mirrored: false, quarters: 0 };

const TURN_BY_EXIF_ORIENTATION: Record<number, Turn> = {
  2: { mirrored: true, quarters: 0 },
  3: { mirrored: false, quarters: 2 },
  4: { mirrored: true, quarters: 2 },
  5: { mirrored: true, quarters: 3 },
  6: { mirrored: false, quarters: 1 },
  7: { mirrored: true, quarters: 1 },
  8: { mirrored: false, quarters: 3 },
};

const CHUNK_HEADER_BYTES = 8;

/**
 * Chromium sets every format upright but WebP. This returns a WebP's turn and erases it from the bytes,
 * so that a browser which does honour it cannot turn the picture a second time.
 */
export function takeWebpTurn(bytes: ArrayBuffer): Turn {
  try {
    const { file, exif, metadataRange } = load(bytes, {
      expanded: true,
      includeOffsets: true,
      includeTags: { file: ['FileType'], exif: ['Orientation'] },
    });
    if (file?.FileType?.value !== 'webp') return UNTURNED;
    for (const { type, start, end } of metadataRange?.blocks ?? []) {
      if (type === 'exif') new Uint8Array(bytes).fill(0, start + CHUNK_HEADER_BYTES, end);
    }
    return TURN_BY_EXIF_ORIENTATION[Number(exif?.Orientation?.value)] ?? UNTURNED;
  } catch (error) {
    // A picture with no metadata, or with broken metadata, can still be decoded.
    logFailure("Reading a photo's metadata")(error);
    return UNTURNED;
  }
}
