import { codePointLength } from '../text/codePoints';
import { alignSyllables } from '../text/alignSyllables';
import type { Token } from '../records';

export interface RubyColumn {
  /** One, or two under an erhua syllable. */
  characters: string[];
  /** As it is spoken. Empty over a letter, and in an unknown word. */
  syllable: string;
  /** Printed on the line before or after the highlighted one. */
  wrapped: boolean;
}

export function rubyColumns({ text, readings, spoken = readings[0], wrapped }: Token): RubyColumn[] {
  const { before = 0, after = 0 } = wrapped ?? {};
  let end = 0;
  return alignSyllables(text, spoken ?? '').map((voiced) => {
    const characters = Array.from(voiced.text);
    const start = end;
    end += characters.length;
    return {
      characters,
      syllable: voiced.syllable,
      wrapped: end <= before || start >= codePointLength(text) - after,
    };
  });
}
