/** What it costs to end a row at each kind of boundary, beside `COST`. */
const BREAK_COST = {
  /** A gap on the page. */
  gap: 0,
  /** The end of a line of verse. */
  verse: 0,
  /** A comma or the like, or the pause in a line of verse. */
  phrase: 0,
  word: 2,
  /** Before a particle, or after a number. */
  clinging: 2.5,
  /** Between words that are said in one breath. Another row is better than a break here. */
  bound: 1500,
  /** Beside a sign. Half a sum reads as another sum. */
  inSum: 3000,
};

/** What parts a piece from the next. */
export type Boundary = keyof typeof BREAK_COST;

/** Something that is never split between rows. */
export interface Piece {
  width: number;
  /** Left between it and the next piece on its row. */
  spaceAfter: number;
  characters: number;
  boundary: Boundary;
}

/**
 * What each flaw costs. A row costs much, because a taller panel hides the page. It costs more to run one printed line
 * into part of another, which reads as a line that is not there. A ragged edge costs the square of its empty share.
 */
const COST = { mixedLines: 2000, row: 1000, loneLastCharacter: 10 };

/** The fewest rows, broken after a phrase where possible. A piece as wide as the row gets one to itself. */
export function breakIntoRows<Each extends Piece>(pieces: readonly Each[], rowWidth: number): Each[][] {
  const endsLine = (index: number): boolean =>
    index < 0 || index === pieces.length - 1 || ['gap', 'verse'].includes(pieces[index]!.boundary);
  // For each index, the cheapest way to set the pieces from there on, and where its first row ends.
  const best = Array.from({ length: pieces.length + 1 }, () => ({ cost: 0, end: pieces.length }));
  for (let start = pieces.length - 1; start >= 0; start--) {
    let cheapest = { cost: Infinity, end: start + 1 };
    let width = 0;
    let characters = 0;
    let spansLines = false;
    for (let end = start + 1; end <= pieces.length; end++) {
      const last = pieces[end - 1]!;
      width += last.width;
      characters += last.characters;
      if (width > rowWidth && end > start + 1) break;
      const flaws =
        end === pieces.length
          ? Number(characters === 1) * COST.loneLastCharacter
          : BREAK_COST[last.boundary] + (1 - width / rowWidth) ** 2;
      const mixesLines = spansLines && !(endsLine(start - 1) && endsLine(end - 1));
      const cost = COST.row + flaws + Number(mixesLines) * COST.mixedLines + best[end]!.cost;
      if (cost <= cheapest.cost) cheapest = { cost, end };
      spansLines ||= endsLine(end - 1);
      width += last.spaceAfter;
    }
    best[start] = cheapest;
  }

  const rows: Each[][] = [];
  for (let start = 0; start < pieces.length; start = best[start]!.end)
    rows.push(pieces.slice(start, best[start]!.end));
  return rows;
}
