import type { Box, Point } from '../geometry';

/** One character. Those of one printed line are consecutive, in reading order, and share their `line`. */
export interface RecognizedCharacter {
  text: string;
  /** In photo pixels, centred on the character and never rotated. Its longer side is the size of the print. */
  box: Box;
  confidence: number;
  line: number;
}

/** Where the finger went, so that a recogniser need not read the other lines in the crop. */
export interface Aim {
  /** The stroke, cut wherever it turns back. */
  passes: Point[][];
  brushWidth: number;
}

/** Asks for a fresh look at a crop that is turned about its centre, so that its lines lie level. */
export interface CloseUp {
  /** Clockwise, in radians. */
  tilt: number;
  /** The expected size of the print, in photo pixels. */
  textSize: number;
}

export interface Recognizer {
  /** Reads the lines in `cropBox`, which may overhang the photo. Throws on failure. */
  recognize(imageUri: string, cropBox: Box, aim: Aim, closeUp?: CloseUp): Promise<RecognizedCharacter[]>;
  /** Starts work that makes the first `recognize` faster. A failure is left for `recognize` to report. */
  prepare?(imageUri: string): void;
}
