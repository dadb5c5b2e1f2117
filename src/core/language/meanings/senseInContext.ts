import type { Dictionary } from '../dictionary/contract';
import { fitsAnyPattern, type Neighbour } from '../readings/wordPatterns';
import type { Token } from '@/core/records';
import { SENSE_RULES } from './rules';
import { type Sense, senseNamed } from './sense';

/** A word with the words before and after it in its line. */
export interface WordInLine {
  before: Neighbour[];
  word: Neighbour;
  after: Neighbour[];
}

/** A token that is not in `line` stands alone. */
export function wordInLine(token: Token, line: readonly Token[]): WordInLine {
  const index = line.indexOf(token);
  if (index < 0) return { before: [], word: token, after: [] };
  return { before: line.slice(0, index), word: token, after: line.slice(index + 1) };
}

/** The senses of a word, led by the one that the first fitting rule names. None is dropped. */
export function orderSensesByContext(
  senses: Sense[],
  { before, word, after }: WordInLine,
  dictionary: Dictionary,
): Sense[] {
  for (const { when, lead } of SENSE_RULES) {
    const name = lead[word.text];
    const first = name && senseNamed(name, senses);
    if (!first) continue;
    const line = [...before, word, ...after];
    const pattern = when.find((each) => fitsAnyPattern([each], line, before.length, dictionary));
    if (pattern)
      return [{ ...first, chosenBy: `the pattern ${pattern}` }, ...senses.filter((sense) => sense !== first)];
  }
  return senses;
}
