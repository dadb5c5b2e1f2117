import { dropRightWhile, dropWhile, takeRightWhile, takeWhile, without } from 'es-toolkit/array';
import { holdsChinese } from '@/core/text/chinese';
import { GAP, UNREAD_INK } from '@/core/text/placeholders';
import type { LineCharacter } from '@/core/records';
import { isForeign } from '../layout/foreignRows';
import { adjacentRow, breakBetween, type Side } from '../layout/paragraphs';
import type { PrintedCharacter } from '../layout/printedRow';
import type { TextLine } from '../recognition/contract';
import type { RowScanner, ScannedRow } from './rowScanner';
import type { StrokedRow } from './strokedRows';

/** The most characters on each side of a break that a wrapped word is looked for in. It holds a line of verse. */
const WRAPPED_CHARACTERS = 7;

/** The rows as one line of text, with the ends of the lines around them that their words may wrap into. */
export async function joinRows(
  rows: readonly StrokedRow[],
  lines: readonly TextLine[],
  scanner: RowScanner,
): Promise<LineCharacter[]> {
  const breakOf = (upper: ScannedRow, lower: ScannedRow): LineCharacter[] =>
    Array.from(breakBetween(upper, lower, lines), (text) => ({ text, confidence: 1, highlighted: false }));

  async function wrappedEnd(row: StrokedRow | undefined, side: Side): Promise<LineCharacter[]> {
    if (!row || !nearBreak(row.characters, side).some(({ highlighted }) => highlighted)) return [];
    // The row is worth showing even if its neighbour cannot be scanned.
    const other = await neighbourOf(row, side, lines, scanner).catch(() => undefined);
    if (!other) return [];
    const joint = side < 0 ? breakOf(other, row) : breakOf(row, other);
    if (joint[0]?.text === GAP) return [];
    const end = nearBreak(other.characters, side < 0 ? 1 : -1).map(({ along, ...character }) => ({
      ...character,
      highlighted: false,
      wrapped: true,
    }));
    return side < 0 ? [...end, ...joint] : [...joint, ...end];
  }

  const [before, after] = await Promise.all([wrappedEnd(rows[0], -1), wrappedEnd(rows.at(-1), 1)]);
  const body = rows.flatMap((row, index) => [
    ...(index > 0 ? breakOf(rows[index - 1]!, row) : []),
    ...withoutStrays(row.characters).map(({ along, ...character }) => character),
  ]);
  return [...before, ...body, ...after];
}

/** Unmarked ink at a row's ends is mostly a balloon's outline or a picture, which does not stop a word from wrapping. */
function withoutStrays<Character extends PrintedCharacter & { highlighted?: boolean }>(
  characters: readonly Character[],
): Character[] {
  const isStray = ({ text, highlighted }: Character): boolean =>
    text === GAP || (text === UNREAD_INK && !highlighted);
  return dropWhile(dropRightWhile(characters, isStray), isStray);
}

/** A search may take pinyin to be as large as its characters, and it is then passed over once it has been scanned. */
async function neighbourOf(
  row: ScannedRow,
  side: Side,
  lines: readonly TextLine[],
  scanner: RowScanner,
): Promise<ScannedRow | undefined> {
  const pieces = adjacentRow(row, side, lines);
  if (pieces.length === 0) return undefined;
  const other = await scanner.scan(pieces);
  const isPinyin = other.size < row.size && isForeign(other.recognized, () => true);
  return isPinyin ? neighbourOf(row, side, without(lines, ...pieces), scanner) : other;
}

/** The characters next to the break, given a line's characters and the side of them that the break is on. */
function nearBreak<Character extends PrintedCharacter>(
  characters: readonly Character[],
  side: Side,
): Character[] {
  const isChinese = ({ text }: Character): boolean => holdsChinese(text);
  return side < 0
    ? takeWhile(withoutStrays(characters).slice(0, WRAPPED_CHARACTERS), isChinese)
    : takeRightWhile(withoutStrays(characters).slice(-WRAPPED_CHARACTERS), isChinese);
}
