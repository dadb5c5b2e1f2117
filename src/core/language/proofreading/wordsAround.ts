import { holdsChinese } from '@/core/text/chinese';
import type { Dictionary } from '../dictionary/contract';
import { UNREAD_INK } from '@/core/text/placeholders';
import type { LineCharacter } from '@/core/records';
import { READABLE_CONFIDENCE } from '@/core/text/confidence';

/** How much better one character fits its neighbours than another does. Both figures are negative if it fits worse. */
export interface Advantage {
  /** How many more neighbours it joins into words, less those whose own words it breaks. */
  joins: number;
  /** How much likelier it makes the text, by the counts of its words, in powers of ten. */
  likelihood: number;
}

/** Longer words are rare, and nearly all of them contain a shorter one. */
const LONGEST_WORD = 4;
/** The commonness of a word that made up the whole of the counted text. */
const FULL_COMMONNESS = 8.3;

/** The text of each character, with none for those that cannot be relied on as context. */
export function readableTexts(line: readonly LineCharacter[]): string[] {
  return line.map(({ text, confidence, reason }) =>
    confidence >= READABLE_CONFIDENCE && !reason ? text : UNREAD_INK,
  );
}

/** Compares two candidates for the character at `index`. */
export function advantageOf(
  [candidate, other]: [string, string],
  texts: readonly string[],
  index: number,
  dictionary: Dictionary,
): Advantage {
  const before = texts.slice(Math.max(0, index - LONGEST_WORD + 1), index);
  const after = texts.slice(index + 1, index + LONGEST_WORD);
  const own = likeliestWords([...before, candidate, ...after], dictionary);
  const others = likeliestWords([...before, other, ...after], dictionary);
  return { joins: own.joins - others.joins, likelihood: own.likelihood - others.likelihood };
}

function likeliestWords(characters: readonly string[], dictionary: Dictionary): Advantage {
  const best: Advantage[] = [{ joins: 0, likelihood: 0 }];
  for (let end = 1; end <= characters.length; end++) {
    let word = '';
    for (let start = end - 1; start >= Math.max(0, end - LONGEST_WORD); start--) {
      word = characters[start] + word;
      const { commonness, onlyAlone } = dictionary.factsOf(word);
      const joins = end - start - 1;
      const likelihood = best[start]!.likelihood + commonness - FULL_COMMONNESS;
      if (joins === 0 || (commonness > 0 && !onlyAlone && likelihood > best[end]!.likelihood))
        best[end] = { joins: best[start]!.joins + joins, likelihood };
      if (!holdsChinese(characters[start]!)) break;
    }
  }
  return best[characters.length]!;
}
