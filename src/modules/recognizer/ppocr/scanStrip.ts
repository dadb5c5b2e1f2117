import { crossSections, spanIncludes, widen, type Span } from '@/core/geometry';
import type { TextLine } from '@/core/page/recognition/contract';
import { decodeFrames } from './decodeFrames';
import type { Guess } from './guesses';
import type { Model } from './model';
import { dropPaleInk, resample, type Pixels } from './pixels';

/** The network that turns a straightened strip into characters. */
export interface StripReader {
  model: Model;
  alphabet: string[];
}

/** How a line is fitted into the reader's strip. */
export interface StripFraming {
  /** In characters. */
  height: number;
  columnsPerCharacter: number;
  softness?: number;
  /** Ink that is paler than this share of the darkest is left out, such as the dashes across a square. */
  paleShare?: number;
}

export const STRIP_HEIGHT = 48;
const FRAME_WIDTH = 8;
/**
 * In characters. The reader also takes columns laid on their side, and may take a lone 川 for 三 lying down.
 * Between two copies of itself, it is read as part of a row.
 */
const SHORTEST_READ_ALONE = 3;

/** Straightens one stretch of a line into a strip, and recognises it. */
export async function scanStrip(
  reader: StripReader,
  photo: Pixels,
  { spine, size }: TextLine,
  span: Span,
  framing: StripFraming,
): Promise<Guess[]> {
  const length = span.to - span.from;
  const columns = (length / size) * framing.columnsPerCharacter;
  const width = FRAME_WIDTH * Math.max(2, Math.round(columns / FRAME_WIDTH));
  const sections = crossSections(spine, span, framing.height * size, width);
  const isShort = length < SHORTEST_READ_ALONE * size;
  const strip = resample(
    photo,
    isShort ? [...sections, ...sections, ...sections] : sections,
    STRIP_HEIGHT,
    framing.softness,
  );
  if (framing.paleShare) dropPaleInk(strip, framing.paleShare);
  const guesses = decodeFrames(await reader.model(strip), reader.alphabet, widen(span, isShort ? length : 0));
  return guesses.filter(({ along }) => spanIncludes(span, along));
}
