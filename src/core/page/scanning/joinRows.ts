import { takeRightWhile, takeWhile, without } from 'es-toolkit/array';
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
  stroked: readonly StrokedRow[],
  lines: readonly TextLine[],
  scanner: RowScanner,
): Promise<LineCharacter[]> {
  const rows = stroked.map(withoutStrays);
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
    ...row.characters.map(({ along, ...character }) => character),
  ]);
  return [...before, ...body, ...after];
}

/** Unmarked ink that lies apart from a row's ends, such as a balloon's outline, does not stop a word from wrapping. */
function withoutStrays<Row extends ScannedRow>(row: Row): Row {
  const isStray = (character?: { text: string; highlighted?: boolean }, inner?: { text: string }): boolean =>
    character?.text === UNREAD_INK && !character.highlighted && inner?.text === GAP;
  const { characters: all } = row;
  const [start, end] = [isStray(all[0], all[1]) ? 2 : 0, isStray(all.at(-1), all.at(-2)) ? -2 : all.length];
  return { ...row, characters: all.slice(start, end) };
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
  const other = withoutStrays(await scanner.scan(pieces));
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
    ? takeWhile(characters.slice(0, WRAPPED_CHARACTERS), isChinese)
    : takeRightWhile(characters.slice(-WRAPPED_CHARACTERS), isChinese);
}
