import { centreOf, cornersOf, turn, type Box, type Size } from '@/core/geometry';
import type { Reply, ReplyLine } from '@/modules/recognizer/phone/hanziReader';

/** A line of text, and where it lies in the image that the native module is given, in pixels. */
export interface LineInImage {
  text: string;
  box: Box;
  /** The box is turned about its centre by this much, clockwise in radians. */
  tilt?: number;
  /** The engine's own score. */
  confidence?: number;
  /** Each character's box before the turn, and its score. By default they share the line's box and score. */
  symbols?: { box: Box; confidence: number }[];
}

function turnedCorners(box: Box, line: LineInImage) {
  return cornersOf(box).map((corner) => turn(corner, line.tilt ?? 0, centreOf(line.box)));
}

/** As Vision answers for Chinese: one score for the line, and the line's box for each of its characters. */
export function visionReply(lines: LineInImage[], image: Size): Reply {
  const replyLine = (line: LineInImage): ReplyLine => {
    const { text, confidence = 0.5 } = line;
    const corners = turnedCorners(line.box, line).flatMap(({ x, y }) => [
      x / image.width,
      1 - y / image.height,
    ]);
    return {
      text,
      confidence,
      corners,
      pieces: [...text].map((character) => ({ text: character, confidence, corners })),
    };
  };
  return { engine: 'vision', lines: lines.map(replyLine) };
}

/** As ML Kit answers: a box and a score for each symbol, and no symbol for a space. */
export function mlKitReply(lines: LineInImage[]): Reply {
  const replyLine = (line: LineInImage): ReplyLine => {
    const { text, box, confidence = 0.85 } = line;
    const inPixels = (part: Box) => turnedCorners(part, line).flatMap(({ x, y }) => [x, y].map(Math.round));
    const w = box.w / [...text].length;
    const pieces = [...text].map((character, index) => {
      const symbol = line.symbols?.[index] ?? { box: { ...box, x: box.x + index * w, w }, confidence };
      return { text: character, confidence: symbol.confidence, corners: inPixels(symbol.box) };
    });
    return { text, confidence, corners: inPixels(box), pieces: pieces.filter((piece) => piece.text !== ' ') };
  };
  return { engine: 'mlkit', lines: lines.map(replyLine) };
}
