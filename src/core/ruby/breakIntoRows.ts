/** What parts a piece from the next: a gap on the page, a comma or the like, or only the end of a word. */
export type Boundary = 'gap' | 'phrase' | 'word' | 'beforeParticle';

/** Something that is never split between rows. */
export interface Piece {
  width: number;
  characters: number;
  boundary: Boundary;
}

/**
 * What each flaw costs. A row costs much, because a taller panel hides the page. It costs more to run one printed line
 * into part of another, which reads as a line that is not there. A ragged edge costs the square of its empty share.
 */
const COST = { mixedLines: 2000, row: 1000, loneLastCharacter: 10 };
const BREAK_COST: Record<Boundary, number> = { gap: 0, phrase: 0, word: 2, beforeParticle: 2.5 };

/** The fewest rows, broken after a phrase where possible. A piece as wide as the row gets one to itself. */
export function breakIntoRows<Each extends Piece>(
  pieces: readonly Each[],
  rowWidth: number,
  spacing: number,
): Each[][] {
  const isGapAfter = (index: number): boolean =>
    index < 0 || index === pieces.length - 1 || pieces[index]!.boundary === 'gap';
  // For each index, the cheapest way to set the pieces from there on, and where its first row ends.
  const best = Array.from({ length: pieces.length + 1 }, () => ({ cost: 0, end: pieces.length }));
  for (let start = pieces.length - 1; start >= 0; start--) {
    let cheapest = { cost: Infinity, end: start + 1 };
    let width = -spacing;
    let characters = 0;
    let spansGap = false;
    for (let end = start + 1; end <= pieces.length; end++) {
      const last = pieces[end - 1]!;
      width += spacing + last.width;
      characters += last.characters;
      if (width > rowWidth && end > start + 1) break;
      const flaws =
        end === pieces.length
          ? Number(characters === 1) * COST.loneLastCharacter
          : BREAK_COST[last.boundary] + (1 - width / rowWidth) ** 2;
      const mixesLines = spansGap && !(isGapAfter(start - 1) && isGapAfter(end - 1));
      const cost = COST.row + flaws + Number(mixesLines) * COST.mixedLines + best[end]!.cost;
      if (cost <= cheapest.cost) cheapest = { cost, end };
      spansGap ||= last.boundary === 'gap';
    }
    best[start] = cheapest;
  }

  const rows: Each[][] = [];
  for (let start = 0; start < pieces.length; start = best[start]!.end)
    rows.push(pieces.slice(start, best[start]!.end));
  return rows;
}
