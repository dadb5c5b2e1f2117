import type { Dictionary } from '../dictionary/contract';
import type { LineCharacter } from '../records';
import { READABLE_CONFIDENCE } from '../segmentation/confidence';

const YI = '一';
const BAR = /[一—－─]/;
const BAR_OR_DIGIT = /[一—－─\d]/;

/** A recogniser that is torn between 一 and a dash gives each about half. */
const TORN = 0.4;

/**
 * 一 and a dash look alike, and a recogniser cannot tell which it saw. A lone bar is 一 if it makes a word with a
 * neighbour that has no word of its own: it is in 请等—下, and is not in 北京—天津.
 */
export function confirmYi(line: readonly LineCharacter[], dictionary: Dictionary): LineCharacter[] {
  const readable = (index: number): string => {
    const character = line[index];
    return character && character.confidence >= READABLE_CONFIDENCE ? character.text : ' ';
  };
  const isWord = (text: string): boolean => dictionary.lookup(text).some((entry) => !entry.words);

  return line.map((character, index) => {
    if (!BAR.test(character.text) || character.confidence < TORN) return character;
    if ([line[index - 1], line[index + 1]].some((other) => other && BAR_OR_DIGIT.test(other.text)))
      return character;
    const [before, after] = [readable(index - 1), readable(index + 1)];
    const makesWord =
      (isWord(YI + after) && !isWord(after + readable(index + 2))) ||
      (isWord(before + YI) && !isWord(readable(index - 2) + before));
    if (!makesWord) return character;
    return { ...character, text: YI, confidence: Math.max(character.confidence, READABLE_CONFIDENCE) };
  });
}
