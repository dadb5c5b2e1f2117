import { between, boxAround, distance, type Point, type Size } from '@/core/geometry';
import type { RecognizedCharacter } from '@/core/highlight/contract';
import { median, sum } from '@/core/highlight/statistics';
import { READABLE_CONFIDENCE } from '@/core/segmentation/confidence';
import type { Reply, ReplyLine, ReplyPiece } from './hanziReader';

/** The image that the engine read, and the way from its pixels back to the photo's. */
export interface CropFrame extends Size {
  inPhoto: (point: Point) => Point;
}

interface PlacedCharacter extends ReplyPiece {
  centre: Point;
  size: number;
}

/** Vision scores a whole line 0.3, 0.5 or 1, and correct Chinese often gets 0.5. */
const LEAST_READABLE_VISION_SCORE = 0.4;

/** An engine's reply as characters in photo pixels, on our scale of confidence. */
export function replyCharacters({ engine, lines }: Reply, frame: CropFrame): RecognizedCharacter[] {
  const isVision = engine === 'vision';
  const inPhoto = (x: number, y: number): Point =>
    frame.inPhoto(isVision ? { x: x * frame.width, y: (1 - y) * frame.height } : { x, y });
  return lines.flatMap((replyLine, line) => {
    const placed = runsOf(piecePerCharacter(replyLine)).flatMap((run) => divideBox(run, inPhoto));
    const size = median(placed.map((character) => character.size));
    return placed.map(({ text, confidence, centre }) => ({
      text,
      box: boxAround(centre, size, size),
      confidence: isVision ? fromVisionScore(confidence) : confidence,
      line,
    }));
  });
}

function fromVisionScore(score: number): number {
  if (score < LEAST_READABLE_VISION_SCORE) return score;
  return 1 - ((1 - score) * (1 - READABLE_CONFIDENCE)) / (1 - LEAST_READABLE_VISION_SCORE);
}

const isSpace = ({ text }: ReplyPiece): boolean => text.trim() === '';
const split = (piece: ReplyPiece): ReplyPiece[] => Array.from(piece.text, (text) => ({ ...piece, text }));
const sharesBox = (one?: ReplyPiece, other?: ReplyPiece): boolean =>
  String(one?.corners) === String(other?.corners);

function hasBox({ corners }: ReplyPiece): boolean {
  return corners.length === 8 && (corners[0] !== corners[4] || corners[1] !== corners[5]);
}

/** Each character with its own box if the engine gave them all one, else with the line's. A space gets the box before it. */
function piecePerCharacter(line: ReplyLine): ReplyPiece[] {
  const characters = split({ ...line, text: line.text.trim() });
  const inked = line.pieces.flatMap(split).filter((piece) => !isSpace(piece));
  const isComplete =
    inked.every(hasBox) && inked.length === characters.filter((each) => !isSpace(each)).length;
  if (!isComplete) return hasBox(line) ? characters : [];
  let taken = 0;
  return characters.map((character) =>
    isSpace(character) ? { ...inked[taken - 1]!, text: ' ' } : inked[taken++]!,
  );
}

/** Groups the neighbours that share a box. */
function runsOf(characters: ReplyPiece[]): ReplyPiece[][] {
  const starts = characters.flatMap((character, index) =>
    sharesBox(characters[index - 1], character) ? [] : [index],
  );
  return starts.map((start, run) => characters.slice(start, starts[run + 1]));
}

/** A letter or digit takes half a character's room, and a space after the run's ink takes none. */
function divideBox(run: ReplyPiece[], inPhoto: (x: number, y: number) => Point): PlacedCharacter[] {
  const corner = (index: number): Point => {
    const [x = 0, y = 0] = run[0]?.corners.slice(2 * (index % 4)) ?? [];
    return inPhoto(x, y);
  };
  const side = (index: number): Point => between(corner(index), corner(index + 1), 0.5);
  const [top, right, bottom, left] = [side(0), side(1), side(2), side(3)];
  const widths = run.map(({ text }, index) =>
    run.slice(index).every(isSpace) ? 0 : text < '\u2000' ? 0.5 : 1,
  );
  const isColumn = sum(widths) > 1 && distance(top, bottom) > 1.5 * distance(left, right);
  return run.map((character, index) => {
    const share = (sum(widths.slice(0, index)) + widths[index]! / 2) / sum(widths);
    return isColumn
      ? { ...character, centre: between(top, bottom, share), size: distance(left, right) }
      : { ...character, centre: between(left, right, share), size: distance(top, bottom) };
  });
}
