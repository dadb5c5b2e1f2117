import { takeRightWhile, takeWhile } from 'es-toolkit/array';
import { holdsChinese } from '@/core/text/chinese';
import { GAP, LINE_BREAK } from '@/core/text/placeholders';
import type { LineCharacter } from '@/core/records';
import type { Dictionary } from './dictionary/contract';
import { likeliestWords, readableTexts } from './proofreading/wordsAround';

/** How many characters on each side of a break are asked. It holds a line of verse. */
const CONTEXT = 7;
/** In powers of ten: how much likelier the text must be with a word across the break than without. */
const LEAST_GAIN = 0.9;

/**
 * A line runs on where that makes a word of pieces that are less likely apart, as 蛋 and 糕 are. Verse and lists
 * seldom do, and their breaks become gaps.
 */
export function settleLineBreaks(line: readonly LineCharacter[], dictionary: Dictionary): LineCharacter[] {
  const texts = readableTexts(line);
  return line.flatMap((character, index) => {
    if (character.text !== LINE_BREAK) return [character];
    const before = takeRightWhile(texts.slice(Math.max(0, index - CONTEXT), index), holdsChinese);
    const after = takeWhile(texts.slice(index + 1, index + 1 + CONTEXT), holdsChinese);
    return wordWraps(before, after, dictionary) ? [] : [{ ...character, text: GAP }];
  });
}

function wordWraps(before: string[], after: string[], dictionary: Dictionary): boolean {
  if (dictionary.longestCanonClause(after.join('')).length > 0) return false;
  const likelihood = (texts: string[]): number => likeliestWords(texts, dictionary).likelihood;
  return likelihood([...before, ...after]) - likelihood(before) - likelihood(after) >= LEAST_GAIN;
}
