import { aimedRows, type AimedRow } from './aimedRows';
import type { Aim, RecognizedCharacter } from './contract';
import { centreOf, spanIncludes, positionOn, spanBeside, widen, type Path } from '../geometry';
import { isForeign, printedLines, type PrintedLine } from './printedLines';

export interface MarkedCharacter extends RecognizedCharacter {
  highlighted: boolean;
}

/** One row of print in reading order, and the passes of the stroke that follow it. */
export interface MarkedRow {
  characters: MarkedCharacter[];
  passes: Path[];
}

/** How far short of a character's centre a stroke may stop and still take it, in characters. */
const SHORTFALL = 0.3;

/** The Chinese rows that a stroke takes, in reading order, with the characters that it crosses marked. */
export function markedRows(characters: readonly RecognizedCharacter[], aim: Aim): MarkedRow[] {
  return chineseRows(aim, printedLines(characters, aim))
    .map(({ pieces, passes }) => ({
      passes,
      characters: pieces.flatMap((piece) => {
        const crossed = new Set(passes.flatMap((pass) => crossedBy(pass, piece)));
        return piece.characters.map((character) => ({ ...character, highlighted: crossed.has(character) }));
      }),
    }))
    .filter(({ characters }) => characters.some(({ highlighted }) => highlighted));
}

/** A row with no Chinese in it, such as printed pinyin, is passed over for the next one within reach. */
function chineseRows(aim: Aim, lines: PrintedLine[]): AimedRow<PrintedLine>[] {
  const rows = aimedRows(aim, lines);
  const foreign = rows
    .filter(({ pieces }) => isForeign(pieces.flatMap(({ characters }) => characters)))
    .flatMap(({ pieces }) => pieces);
  if (foreign.length === 0) return rows;
  return chineseRows(
    aim,
    lines.filter((line) => !foreign.includes(line)),
  );
}

function crossedBy(pass: Path, line: PrintedLine): RecognizedCharacter[] {
  const beside = spanBeside(line.spine, pass);
  // A stroke shorter than a character still takes the one that it lies on.
  const slack = Math.max(SHORTFALL * line.size, (line.size - (beside.to - beside.from)) / 2);
  const span = widen(beside, slack);
  return line.characters.filter(({ box }) => spanIncludes(span, positionOn(line.spine, centreOf(box)).along));
}
