import { once } from 'es-toolkit/function';
import { sum } from 'es-toolkit/math';
import { between, boxAround, distance, type Point, type Size } from '@/core/geometry';
import type { RecognizedCharacter, TextLine } from '@/core/page/recognition/contract';
import type { Reply, ReplyLine, ReplyPiece } from './hanziReader';
import { confidenceOf } from './scales';

/** The image that the engine read, and the way from its pixels back to the photo's. */
export interface CropFrame extends Size {
  inPhoto: (point: Point) => Point;
}

export interface ScannedLine extends TextLine {
  /** In reading order. Most of a page's lines are never asked for theirs. */
  characters(): RecognizedCharacter[];
}

/** The middle of a box, from where its text starts to where it ends. */
interface Axis {
  start: Point;
  end: Point;
  thickness: number;
}

/** A box with several characters that is this much taller than it is wide is a column. */
const COLUMN_SHAPE = 1.5;

/** An engine's reply in photo pixels and on our scale of confidence. */
export function replyLines({ engine, lines }: Reply, frame: CropFrame): ScannedLine[] {
  const axisOf = ({ corners }: ReplyPiece, characterCount: number): Axis => {
    const corner = (index: number): Point => {
      const [x = 0, y = 0] = corners.slice(2 * (index % 4));
      return frame.inPhoto(
        engine === 'vision' ? { x: x * frame.width, y: (1 - y) * frame.height } : { x, y },
      );
    };
    const side = (index: number): Point => between(corner(index), corner(index + 1), 0.5);
    const [top, right, bottom, left] = [side(0), side(1), side(2), side(3)];
    const [width, height] = [distance(left, right), distance(top, bottom)];
    return characterCount > 1 && height > COLUMN_SHAPE * width
      ? { start: top, end: bottom, thickness: width }
      : { start: left, end: right, thickness: height };
  };

  const charactersOf = (line: ReplyLine, size: number): RecognizedCharacter[] =>
    runsOf(piecePerCharacter(line)).flatMap((run) => {
      const room = roomOf(run);
      const wholeRoom = sum(room);
      const { start, end } = axisOf(run[0]!, wholeRoom);
      const boxIsEstimated = room.filter(Boolean).length > 1;
      let passed = 0;
      return run.map(({ text, confidence }, index) => {
        passed += room[index]!;
        return {
          text,
          box: boxAround(between(start, end, (passed - room[index]! / 2) / wholeRoom), size, size),
          confidence: confidenceOf(engine, confidence, line.confidence),
          boxIsEstimated,
        };
      });
    });

  return lines
    .filter((line) => hasBox(line) && !isSpace(line))
    .map((line) => {
      const { start, end, thickness: size } = axisOf(line, sum(roomOf(split(line))));
      return { spine: [start, end], size, characters: once(() => charactersOf(line, size)) };
    });
}

const isSpace = ({ text }: ReplyPiece): boolean => text.trim() === '';
const split = ({ text: whole, confidence, corners }: ReplyPiece): ReplyPiece[] =>
  Array.from(whole, (text) => ({ text, confidence, corners }));
const sharesBox = (one: ReplyPiece, other?: ReplyPiece): boolean =>
  one.corners.every((value, index) => value === other?.corners[index]);

function hasBox({ corners }: ReplyPiece): boolean {
  return corners.length === 8 && (corners[0] !== corners[4] || corners[1] !== corners[5]);
}

/** Each character with its own box if the engine gave them all one, else with the line's. A space gets the box before it. */
function piecePerCharacter(line: ReplyLine): ReplyPiece[] {
  const characters = split({ ...line, text: line.text.trim() });
  const inked = line.pieces.flatMap(split).filter((piece) => !isSpace(piece));
  const isComplete =
    inked.every(hasBox) && inked.length === characters.filter((each) => !isSpace(each)).length;
  if (!isComplete) return characters;
  let taken = 0;
  return characters.map((character) =>
    isSpace(character) ? { ...inked[taken - 1]!, text: ' ' } : inked[taken++]!,
  );
}

/** Groups the neighbours that share a box. */
function runsOf(characters: ReplyPiece[]): ReplyPiece[][] {
  const starts = characters.flatMap((character, index) =>
    sharesBox(character, characters[index - 1]) ? [] : [index],
  );
  return starts.map((start, run) => characters.slice(start, starts[run + 1]));
}

/** A letter or digit takes half a character's room, and a space after the last ink takes none. */
function roomOf(run: ReplyPiece[]): number[] {
  const inkEnd = run.findLastIndex((piece) => !isSpace(piece));
  return run.map(({ text }, index) => (index > inkEnd ? 0 : text < '\u2000' ? 0.5 : 1));
}
