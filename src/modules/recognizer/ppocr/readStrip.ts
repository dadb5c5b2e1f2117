import { spanIncludes, widen, type Span } from '@/core/geometry';
import type { Track } from '@/core/highlight/row';
import { cutsAlong } from './cutsAlong';
import { decodeFrames } from './decodeFrames';
import type { Mark } from './marks';
import type { Model } from './model';
import { resample, type Pixels } from './pixels';

export interface Reader {
  model: Model;
  alphabet: string[];
}

/** How a line is fitted into the reader's strip. */
export interface Framing {
  /** In characters. */
  height: number;
  columnsPerCharacter: number;
  softness?: number;
}

export const STRIP_HEIGHT = 48;
const FRAME_WIDTH = 8;
/**
 * In characters. The reader also takes columns laid on their side, and may take a lone 川 for 三 lying down.
 * Between two copies of itself, it is read as part of a row.
 */
const SHORTEST_READ_ALONE = 3;

/** Straightens one stretch of a line into a strip, and reads it. */
export async function readStrip(
  reader: Reader,
  photo: Pixels,
  { spine, size }: Track,
  span: Span,
  framing: Framing,
): Promise<Mark[]> {
  const length = span.to - span.from;
  const columns = (length / size) * framing.columnsPerCharacter;
  const width = FRAME_WIDTH * Math.max(2, Math.round(columns / FRAME_WIDTH));
  const cuts = cutsAlong(spine, span, framing.height * size, width);
  const isShort = length < SHORTEST_READ_ALONE * size;
  const strip = resample(photo, isShort ? [...cuts, ...cuts, ...cuts] : cuts, STRIP_HEIGHT, framing.softness);
  const marks = decodeFrames(await reader.model(strip), reader.alphabet, widen(span, isShort ? length : 0));
  return marks.filter(({ along }) => spanIncludes(span, along));
}
