import { holdsChinese } from '../dictionary/chinese';
import { READABLE_CONFIDENCE } from '../segmentation/confidence';
import { UNREAD_INK } from '../placeholders';
import type { RecognizedCharacter } from './contract';
import { mean } from './statistics';

const NEIGHBOURS = 3;
/** A character this sure stands whatever lies beside it, as print does beside a handwritten answer. */
const BEYOND_DOUBT = 0.95;

/** Some tangle in a scrawl always looks like a character, so one in an unreadable stretch is unreadable too. */
export function doubtLuckyGuesses<Character extends RecognizedCharacter>(
  row: readonly Character[],
): Character[] {
  return row.map((character, index) => {
    if (character.confidence >= BEYOND_DOUBT) return character;
    const stretch = row
      .slice(Math.max(0, index - NEIGHBOURS), index + NEIGHBOURS + 1)
      .filter(({ text }) => holdsChinese(text) || text === UNREAD_INK);
    const legibility = mean(stretch.map(({ confidence }) => confidence));
    if (stretch.length === 0 || legibility >= READABLE_CONFIDENCE) return character;
    return { ...character, confidence: Math.min(character.confidence, legibility) };
  });
}
