// All that a recogniser needs of core, beside geometry. Every position and size is in photo pixels.
import type { Box, Path, Size } from '@/core/geometry';

export { holdsChinese } from '@/core/text/chinese';
export { READABLE_CONFIDENCE } from '@/core/text/confidence';

/** Where a line of print lies. A row with a wide gap in it may come as several lines. */
export interface TextLine {
  /** Runs down the line's middle from its first ink to its last: rightwards, or downwards in a column. */
  spine: Path;
  /** The height of its characters. */
  size: number;
}

export interface RecognizedCharacter {
  /** One code point. It is a space where the engine reports one. */
  text: string;
  /** Centred on the character and never rotated. Its longer side is the size of the print. */
  box: Box;
  /** On our scale, where `READABLE_CONFIDENCE` is the least that is shown. */
  confidence: number;
  runnerUp?: { text: string; confidence: number };
  /** The engine gave one box for several characters, and `box` is only an even share of it. */
  boxIsEstimated?: boolean;
}

/** How to look at a crop: it is turned about its centre so that its lines lie level, and scaled to suit its print. */
export interface CloseUp {
  /** Clockwise, in radians. */
  tilt: number;
  /** The expected size of the print. */
  textSize: number;
  /** What its width and its height are then multiplied by. Spaced characters that are drawn together are found as a line. */
  squeeze?: Size;
}

/** One byte of brightness for each pixel, row after row. */
export interface GreyImage extends Size {
  data: Uint8Array;
}

export interface PreparedPage {
  lines: TextLine[];
  /** The whole photo at its own size. Shared code looks in it for blanks, gaps and ink that gave no character. */
  image: GreyImage;
}

/** One photo in the engine. Every promise rejects on failure, and a later call tries afresh. A crop may overhang. */
export interface OpenPhoto {
  /** Finds the lines of the whole photo. It is called before any other call. */
  prepare(): Promise<PreparedPage>;
  /** Searches one crop more closely, for print that `prepare` missed or placed badly. */
  findLines(cropBox: Box, closeUp: CloseUp): Promise<TextLine[]>;
  /**
   * The characters on `line` and no others, in reading order, which is against the spine if the photo is upside
   * down. `cropBox` is the upright box around the line, with a margin. The line may be several found lines joined.
   * The answer is final, so an engine that is unsure takes its second look here.
   */
  recognize(cropBox: Box, line: TextLine): Promise<RecognizedCharacter[]>;
  /** Frees the photo's pixels. Calls that wait for the engine, and all later ones, reject without reaching it. */
  close(): void;
}

export interface Recognizer {
  /** False in a build that has no engine. */
  isAvailable: boolean;
  /** How many calls can run at once without slowing each other. */
  concurrency: number;
  /** Called when a photo is about to be chosen, so that the engine can load. */
  warmUp(): void;
  open(imageUri: string): OpenPhoto;
}
