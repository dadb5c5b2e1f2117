import { requireOptionalNativeModule } from 'expo';
import type { ImageRef } from 'expo-image-manipulator';

export interface ReplyPiece {
  text: string;
  confidence: number;
  /** x and y of the top left, top right, bottom right and bottom left. Empty where the engine gives none. */
  corners: number[];
}

export interface ReplyLine extends ReplyPiece {
  /** Vision: one for each character, often sharing one box. ML Kit: its symbols. */
  pieces: ReplyPiece[];
}

/**
 * What the platform's engine said, untouched. Vision's corners are shares of the image, from its bottom left;
 * ML Kit's are pixels, from its top left.
 */
export interface Reply {
  engine: 'vision' | 'mlkit';
  lines: ReplyLine[];
}

/** Both calls work off the JavaScript thread. */
interface HanziReader {
  read(image: ImageRef): Promise<Reply>;
  /** One byte of brightness for each pixel, row after row. */
  greyPixels(image: ImageRef): Promise<Uint8Array>;
}

/** Null where the app was built without `modules/hanzi-reader`, as in Expo Go. */
export const hanziReader: HanziReader | null = requireOptionalNativeModule<HanziReader>('HanziReader');
