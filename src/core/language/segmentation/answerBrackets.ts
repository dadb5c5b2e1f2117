import type { LineCharacter } from '@/core/records';
import { BLANK, GAP } from '@/core/text/placeholders';

const OPENING = /^[(（[［〔【]$/;
const CLOSING = /^[)）\]］〕】]$/;

const isEmpty = ({ text }: LineCharacter): boolean => text === GAP || text.trim() === '';

/** Brackets with nothing in them are a place for an answer, 一（　）马, so a blank goes between them. */
export function withAnswerBlanks(characters: readonly LineCharacter[]): LineCharacter[] {
  const line: LineCharacter[] = [];
  let lastInked = -1;
  for (const character of characters) {
    const opening = line[lastInked];
    if (opening && OPENING.test(opening.text) && CLOSING.test(character.text)) {
      const highlighted = opening.highlighted || character.highlighted;
      const blank = { text: BLANK, confidence: 1 };
      // A stroke that reaches one bracket shows the pair.
      line.splice(
        lastInked,
        Infinity,
        ...[opening, blank, character].map((part) => ({ ...part, highlighted })),
      );
    } else line.push(character);
    if (!isEmpty(character)) lastInked = line.length - 1;
  }
  return line;
}
