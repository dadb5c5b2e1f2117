import { meanBy } from 'es-toolkit/math';
import { holdsChinese } from '../dictionary/chinese';
import type { PrintedCharacter } from '../layout/printedRow';
import { UNREAD_INK } from '../placeholders';
import { READABLE_CONFIDENCE } from '../recognition/contract';

const NEIGHBOURS = 3;
/** A character this sure stands whatever lies beside it, as print does beside a handwritten answer. */
const BEYOND_DOUBT = 0.95;
/** In photo pixels. No character is legible under the first height, and under the second, strokes start to merge. */
const TINY = { illegible: 7, doubtful: 10 };

const isWriting = ({ text }: PrintedCharacter): boolean => holdsChinese(text) || text === UNREAD_INK;

/** Some tangle in a scrawl always looks like a character, so one that the engine is fairly sure of is unreadable among others that it is not. */
export function doubtScrawl(row: readonly PrintedCharacter[]): PrintedCharacter[] {
  return row.map((character, index) => {
    if (character.confidence >= BEYOND_DOUBT) return character;
    const around = row.slice(Math.max(0, index - NEIGHBOURS), index + NEIGHBOURS + 1).filter(isWriting);
    const legibility = meanBy(around, ({ confidence }) => confidence);
    return legibility < Math.min(READABLE_CONFIDENCE, character.confidence)
      ? { ...character, confidence: legibility }
      : character;
  });
}

/** Engines misread tiny print with confidence, as 大 for 天, so it must be read more surely or not at all. */
export function doubtTinyPrint(row: readonly PrintedCharacter[], size: number): PrintedCharacter[] {
  if (size >= TINY.doubtful) return [...row];
  return row.map((character) =>
    isWriting(character) && (size < TINY.illegible || character.confidence < BEYOND_DOUBT)
      ? { ...character, reason: 'tooSmall' }
      : character,
  );
}
