import { codePointLength } from '../text/codePoints';
import { alignSyllables } from '../text/alignSyllables';
import type { Token } from '../records';

export interface RubyColumn {
  /** One, or two under an erhua syllable. */
  characters: string[];
  /** One for each reading inside the tile, the spoken one first; empty where a reading has nothing to say. */
  syllables: string[];
  /** Printed on the line before or after the highlighted one. */
  wrapped: boolean;
}

/**
 * The spoken reading sets the columns. A doubtful word's other readings stand in them too, and are placed by
 * character because they may join 儿 differently.
 */
export function rubyColumns({
  text,
  readings,
  spoken = readings[0],
  doubtful,
  wrapped,
}: Token): RubyColumn[] {
  const inTile = spoken ? [spoken, ...(doubtful ? readings.slice(1) : [])] : [];
  const byCharacter = inTile.map((reading) =>
    alignSyllables(text, reading).flatMap((cell) =>
      Array.from(cell.text, (_, i) => (i ? '' : cell.syllable)),
    ),
  );
  const { before = 0, after = 0 } = wrapped ?? {};
  let end = 0;
  return (spoken ? alignSyllables(text, spoken) : [{ text }]).map((cell) => {
    const characters = Array.from(cell.text);
    const start = end;
    end += characters.length;
    return {
      characters,
      syllables: byCharacter.map((syllables) => syllables.slice(start, end).join(' ').trim()),
      wrapped: end <= before || start >= codePointLength(text) - after,
    };
  });
}
