import { sortBy } from 'es-toolkit/array';
import { holdsChinese } from '@/core/text/chinese';
import { spanBeside, spansAround, wholeOf, widen, type Path, type Span } from '@/core/geometry';
import { BLANK } from '@/core/text/placeholders';
import { READABLE_CONFIDENCE, type GreyImage, type TextLine } from '../recognition/contract';
import { doubtScrawl, doubtTinyPrint } from './doubts';
import type { PrintedCharacter } from './printedCharacter';
import { columnsIn, edgesOf, inkAlong, type Ink } from './ink';
import { emptyBoxesIn, loneBoxesIn, shapeOf } from './inkShapes';
import { joinPieces, type RecognizedLine } from './joinPieces';
import { placeOnInk } from './placeOnInk';
import { isSmallPunctuation, rowText, type RowCharacter } from './rowText';
import { CELL, quantile } from './strip';
import { blankAt, placeholdersIn } from './unreadInk';
import { pitchOf, withGaps } from './wordGaps';

export type { PrintedCharacter };

/** A row as it is printed: its characters, with its gaps, its blanks and the ink that gave no character. */
export interface PrintedRow extends TextLine {
  characters: PrintedCharacter[];
}

// Widths are in heights of the print.
const NARROW_CHARACTER = 0.65;
const SMALL_PUNCTUATION = 0.3;
/** A character is never taken to be wider than this, unless several steps of its row agree. */
const WIDEST_UNATTESTED = 1.15;

/** A character whose edges have under this share of the strength of its row's is a smudge. */
const SMUDGE = 0.25;
/** A dot with this confidence is a dot, whatever ink lies around it. */
const SURE_DOT = 0.9;

/** Lays out the pieces of one row. The ink is examined as far as `reach` goes, even beyond the pieces' ends. */
export function printedRow(
  image: GreyImage,
  pieces: readonly RecognizedLine[],
  reach: Path = [],
): PrintedRow {
  const line = joinPieces(pieces);
  const recognized = rowText(line, line.characters);
  const span = widen(spanBeside(line.spine, [...line.spine, ...reach]), line.size);
  const ink = inkAlong(image, line, span, printedSpans(recognized, line));
  const cell = (cellWidthOf(recognized, line.size) / line.size) * CELL;
  const placed = doubtBlurred(onTheirInk(recognized, ink, cell), ink).flatMap((character) =>
    reconsidered(character, ink),
  );
  const characters = sortBy([...placed, ...placeholdersAmong(placed, ink, cell)], ['along']);
  return {
    spine: line.spine,
    size: line.size,
    characters: doubtTinyPrint(doubtScrawl(withGaps(characters, line.size, ink)), line.size),
  };
}

function printedSpans(recognized: readonly RowCharacter[], { spine, size }: TextLine): Span[] {
  const chinese = recognized.filter(({ text }) => holdsChinese(text));
  if (chinese.length === 0) return [wholeOf(spine)];
  return chinese.map(({ along }) => widen({ from: along, to: along }, size / 2));
}

/** The room that one character has. Estimated boxes do not show it, since a skipped character stretches them. */
function cellWidthOf(recognized: readonly RowCharacter[], size: number): number {
  const measured = recognized.filter(({ boxIsEstimated }) => !boxIsEstimated);
  const isAttested = measured.filter(({ text }) => holdsChinese(text)).length > 3;
  return Math.min(pitchOf(measured, size), isAttested ? Infinity : WIDEST_UNATTESTED * size);
}

function widthOf(text: string, cell: number): number {
  if (text.trim() === '') return 0;
  if (isSmallPunctuation(text)) return SMALL_PUNCTUATION * CELL;
  return holdsChinese(text) || /[—＿]/.test(text) ? cell : NARROW_CHARACTER * CELL;
}

function columnsAround(ink: Ink, along: number, width: number): Span {
  return widen({ from: ink.columnAt(along), to: ink.columnAt(along) }, width / 2);
}

function onTheirInk(recognized: readonly RowCharacter[], ink: Ink, cell: number): PrintedCharacter[] {
  const row = recognized.map(({ boxIsEstimated, ...character }) => character);
  if (!recognized.some(({ boxIsEstimated }) => boxIsEstimated)) return row;
  const rough = row.map(({ text, along }) => ({ centre: ink.columnAt(along), width: widthOf(text, cell) }));
  const spellsBox = row.some(({ text }) => text === '口' || text === BLANK);
  const centres = placeOnInk(ink, rough, spellsBox ? [] : loneBoxesIn(ink));
  return row.map((character, index) => ({ ...character, along: ink.alongAt(centres[index]!) }));
}

/** An engine can be sure of a character that it has made up from a smudge. */
function doubtBlurred(row: readonly PrintedCharacter[], ink: Ink): PrintedCharacter[] {
  const crispness = ({ along }: PrintedCharacter): number =>
    quantile(edgesOf(columnsIn(ink, columnsAround(ink, along, CELL))), 0.75);
  const chinese = new Map(
    row.filter(({ text }) => holdsChinese(text)).map((character) => [character, crispness(character)]),
  );
  const least = SMUDGE * quantile([...chinese.values()], 0.6);
  return row.map((character) =>
    (chinese.get(character) ?? least) < least ? { ...character, doubt: 'smudge' } : character,
  );
}

/** What an engine is unsure of may be no character at all, but a box or a line to write on. */
function reconsidered(character: PrintedCharacter, ink: Ink): PrintedCharacter[] {
  const { text, confidence, along } = character;
  if (confidence >= READABLE_CONFIDENCE) return [character];
  if (emptyBoxesIn(ink, columnsAround(ink, along, 1.6 * CELL)).length > 0) return [blankAt(along)];
  const mayBeLine = text === '一' || !holdsChinese(text);
  return mayBeLine && shapeOf(ink, columnsAround(ink, along, 0.8 * CELL)) === 'underline' ? [] : [character];
}

function placeholdersAmong(placed: readonly PrintedCharacter[], ink: Ink, cell: number): PrintedCharacter[] {
  const inked = placed.filter((character) => character.text.trim() !== '' && !isDotOnSmudge(character, ink));
  // A line that curves away into a book's spine is narrower at that end.
  const cellAmong = (end: PrintedCharacter[]): number =>
    end.length === 3 && end.every(({ text }) => holdsChinese(text))
      ? Math.min(cell, (ink.columnAt(end[2]!.along) - ink.columnAt(end[0]!.along)) / 2)
      : cell;
  const cellAt = (index: number, count: number): number =>
    index === 0 ? cellAmong(inked.slice(0, 3)) : index === count - 1 ? cellAmong(inked.slice(-3)) : cell;
  const covered = inked.map(({ text, along }, index) =>
    columnsAround(ink, along, widthOf(text, cellAt(index, inked.length))),
  );
  return spansAround(covered, { from: 0, to: ink.columns.length }).flatMap((free, index, all) =>
    placeholdersIn(ink, free, cellAt(index, all.length)),
  );
}

/** An engine may give an unsure dot for a blurred character. */
function isDotOnSmudge({ text, confidence, along }: PrintedCharacter, ink: Ink): boolean {
  return (
    isSmallPunctuation(text) &&
    confidence < SURE_DOT &&
    shapeOf(ink, columnsAround(ink, along, 0.8 * CELL)) === 'character'
  );
}
