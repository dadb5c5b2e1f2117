import { alignSyllables } from '@/core/text/alignSyllables';
import type { Token } from '@/core/records';
import { tokenizeText } from '@/core/language/tokenize';

import { realDictionary } from './realDictionary';

/**
 * Takes a line in which some characters are followed by a syllable in brackets, 他长(zhǎng)高了, and returns it
 * with the syllables that the app gives those characters.
 */
export function relabelled(line: string, readingOf = (token: Token) => token.readings[0]): string {
  const labelled = [...line.matchAll(/(.)(?:\(([^\p{Script=Han}]+?)\))?/gu)];
  const shown = tokenizeText(labelled.map(([, character]) => character).join(''), realDictionary())
    .flatMap((token) => alignSyllables(token.text, readingOf(token) ?? ''))
    .flatMap((cell) => Array.from(cell.text, () => cell.syllable.toLowerCase()));
  return labelled
    .map(([, character, label], index) => (label ? `${character}(${shown[index]})` : character))
    .join('');
}
