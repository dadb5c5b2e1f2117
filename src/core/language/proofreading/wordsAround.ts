import { sumBy } from 'es-toolkit/math';
import { holdsChinese } from '@/core/text/chinese';
import { UNREAD_INK } from '@/core/text/placeholders';
import type { LineCharacter } from '@/core/records';
import { isReadable } from '@/core/text/confidence';
import type { Dictionary } from '../dictionary/contract';

/** How much better one character fits its neighbours than another does. Both figures are negative if it fits worse. */
export interface Advantage {
  /** How many more neighbours it joins into words, less those whose own words it breaks. */
  joins: number;
  /** How much likelier it makes the text, by the counts of its words, in powers of ten. */
  likelihood: number;
}

/** The words of two characters or more in a text, and its likelihood when it is cut so. */
interface Wording {
  words: string[];
  likelihood: number;
}

/** Longer words are rare, and nearly all of them contain a shorter one. */
const LONGEST_WORD = 4;
/** The commonness of a word that made up the whole of the counted text. */
const FULL_COMMONNESS = 8.3;

/** The text of each character, with none for those that cannot be relied on as context. */
export function readableTexts(line: readonly LineCharacter[]): string[] {
  return line.map((character) => (isReadable(character) ? character.text : UNREAD_INK));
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
  const joinsOf = ({ words }: Wording): number => sumBy(words, (word) => Array.from(word).length - 1);
  return { joins: joinsOf(own) - joinsOf(others), likelihood: own.likelihood - others.likelihood };
}

export function likeliestWords(characters: readonly string[], dictionary: Dictionary): Wording {
  const best: Wording[] = [{ words: [], likelihood: 0 }];
  for (let end = 1; end <= characters.length; end++) {
    let word = '';
    for (let start = end - 1; start >= Math.max(0, end - LONGEST_WORD); start--) {
      word = characters[start] + word;
      const { commonness, parts } = dictionary.factsOf(word);
      const likelihood = best[start]!.likelihood + commonness - FULL_COMMONNESS;
      if (start === end - 1) best[end] = { words: best[start]!.words, likelihood };
      else if (!parts && likelihood > best[end]!.likelihood && dictionary.longestMatch(word, 0) === word)
        best[end] = { words: [...best[start]!.words, word], likelihood };
      if (!holdsChinese(characters[start]!)) break;
    }
  }
  return best[characters.length]!;
}
