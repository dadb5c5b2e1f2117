import type { LineCharacter } from '@/core/records';
import type { Dictionary } from '../dictionary/contract';
import { OPPOSITES } from './bars';
import { likeliestWords, readableTexts } from './wordsAround';

/** At least this share of a title's characters are in words of two or more. A list makes few words, and by chance. */
const IN_WORDS = 0.75;

/** Closes up evenly spaced characters where they spell words, as 语 文 园 地 does and 山 水 田 火 does not. */
export function withoutLetterSpacing(
  line: readonly LineCharacter[],
  dictionary: Dictionary,
): readonly LineCharacter[] {
  const closed = new Set<LineCharacter>();
  for (let start = 0; start < line.length; start++) {
    let end = start + 1;
    while (line[end]?.mayBeLetterSpacing) end += 2;
    if (end === start + 1) continue;
    const run = line.slice(start, end);
    const characters = readableTexts(run.filter(({ mayBeLetterSpacing }) => !mayBeLetterSpacing));
    const { words } = likeliestWords(characters, dictionary);
    // Worksheets list opposites side by side, and many such pairs are words too: 大 小 多 少.
    const inWords = words.filter((word) => !OPPOSITES.has(word)).join('').length;
    if (inWords >= IN_WORDS * characters.length) run.forEach((character) => closed.add(character));
    start = end - 1;
  }
  return line.filter((character) => !(character.mayBeLetterSpacing && closed.has(character)));
}
