import type { LineCharacter } from '@/core/records';
import { holdsChinese } from '@/core/text/chinese';
import { isReadable } from '@/core/text/confidence';
import { BLANK, GAP } from '@/core/text/placeholders';

const DIGIT = /\d/;
const INSIDE_NUMBER = /[\d.:/．：]/;

const isParting = ({ text }: LineCharacter): boolean => text === GAP || text === BLANK || text === ' ';

/** Widens "can't read" over what would mislead beside it, and makes one of those that only gaps or blanks part. */
export function withWholeUnreadSpans(line: readonly LineCharacter[]): LineCharacter[] {
  const checked = withBrokenNumbers(line);
  const isUnreadFrom = (index: number, step: number): boolean => {
    const character = checked[index];
    return (
      character !== undefined &&
      (isParting(character) ? isUnreadFrom(index + step, step) : !isReadable(character))
    );
  };
  return checked.filter(
    (each, index) => !(isParting(each) && isUnreadFrom(index, -1) && isUnreadFrom(index, 1)),
  );
}

/** What is left of a number would be read as the whole of it: 1毫升 for 10毫升. */
function withBrokenNumbers(line: readonly LineCharacter[]): LineCharacter[] {
  const mayBeDigit = (character: LineCharacter): boolean =>
    !isReadable(character) && (!holdsChinese(character.text) || character.doubt === 'smudge');
  const checked = [...line];
  for (let start = 0, end = 0; start < line.length; start = ++end) {
    while (line[end] && (mayBeDigit(line[end]!) || INSIDE_NUMBER.test(line[end]!.text))) end++;
    const run = line.slice(start, end);
    if (!run.some(mayBeDigit)) continue;
    run.forEach((character, index) => {
      const isInside = DIGIT.test(character.text) || (index > 0 && index < run.length - 1);
      if (isInside && isReadable(character)) checked[start + index] = { ...character, doubt: 'brokenNumber' };
    });
  }
  return checked;
}
