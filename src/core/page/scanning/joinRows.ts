import { takeRightWhile, takeWhile } from 'es-toolkit/array';
import { holdsChinese } from '@/core/text/chinese';
import { facing } from '../layout/lines';
import { runOnLine, type Side } from '../layout/paragraphs';
import { printedRow, type PrintedCharacter } from '../layout/printedRow';
import { GAP } from '@/core/text/placeholders';
import type { TextLine } from '../recognition/contract';
import type { LineCharacter } from '@/core/records';
import type { Page } from './page';
import { type StrokedRow } from './strokedRows';

const ROW_END: LineCharacter = { text: GAP, confidence: 1, highlighted: false };
/** The most characters of a wrapped word that are looked for on each side of the break. */
const WRAPPED_CHARACTERS = 4;

/** The rows as one line of text. They run on where the paragraph does, also into the lines around them. */
export async function joinRows(page: Page, rows: readonly StrokedRow[]): Promise<LineCharacter[]> {
  const [before, after] = await Promise.all([
    wrappedEnd(page, rows[0], -1),
    wrappedEnd(page, rows.at(-1), 1),
  ]);
  const body = rows.flatMap((row, index) => {
    const next = rows[index + 1];
    const runsOn = !next || next.pieces.some((piece) => piece === continuation(page, row, 1));
    return [...row.characters.map(({ along, ...character }) => character), ...(runsOn ? [] : [ROW_END])];
  });
  return [...before, ...body, ...after];
}

function continuation({ lines }: Page, row: StrokedRow, side: Side): TextLine | undefined {
  const piece = side < 0 ? row.pieces[0] : row.pieces.at(-1);
  return piece && runOnLine(facing(row, piece), row, side, lines);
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

async function wrappedEnd(page: Page, row: StrokedRow | undefined, side: Side): Promise<LineCharacter[]> {
  if (!row || !nearBreak(row.characters, side).some(({ highlighted }) => highlighted)) return [];
  const line = continuation(page, row, side);
  if (!line) return [];
  const runsSameWay = facing(row, line) === line;
  const end = await page.scanner.scan({ line, part: side > 0 === runsSameWay ? 'start' : 'end' });
  return nearBreak(printedRow(page.image, [end]).characters, side > 0 ? -1 : 1).map(
    ({ along, ...character }) => ({
      ...character,
      highlighted: false,
      wrapped: true,
    }),
  );
}
