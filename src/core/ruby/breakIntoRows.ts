/** Something that is never split between rows. */
export interface Piece {
  width: number;
  characters: number;
  endsPhrase: boolean;
}

/**
 * What each flaw costs. A row costs most, because a taller panel hides the page. A ragged edge costs least: it is
 * the square of the row's empty share.
 */
const COST = { row: 1000, loneLastCharacter: 10, breakInsidePhrase: 2 };

/** The fewest rows, broken after a phrase where possible. A piece as wide as the row gets one to itself. */
export function breakIntoRows<Each extends Piece>(
  pieces: readonly Each[],
  rowWidth: number,
  gap: number,
): Each[][] {
  // For each index, the cheapest way to set the pieces from there on, and where its first row ends.
  const best = Array.from({ length: pieces.length + 1 }, () => ({ cost: 0, end: pieces.length }));
  for (let start = pieces.length - 1; start >= 0; start--) {
    let cheapest = { cost: Infinity, end: start + 1 };
    let width = -gap;
    let characters = 0;
    for (let end = start + 1; end <= pieces.length; end++) {
      const last = pieces[end - 1]!;
      width += gap + last.width;
      characters += last.characters;
      if (width > rowWidth && end > start + 1) break;
      const flaws =
        end === pieces.length
          ? Number(characters === 1) * COST.loneLastCharacter
          : Number(!last.endsPhrase) * COST.breakInsidePhrase + (1 - width / rowWidth) ** 2;
      const cost = COST.row + flaws + best[end]!.cost;
      if (cost <= cheapest.cost) cheapest = { cost, end };
    }
    best[start] = cheapest;
  }

  const rows: Each[][] = [];
  for (let start = 0; start < pieces.length; start = best[start]!.end)
    rows.push(pieces.slice(start, best[start]!.end));
  return rows;
}
