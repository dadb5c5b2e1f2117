import type { LineCharacter } from '@/core/records';
import { holdsChinese } from '@/core/text/chinese';
import { isReadable } from '@/core/text/confidence';
import { GAP } from '@/core/text/placeholders';

const DIGIT = /\d/;
const INSIDE_NUMBER = /[\d.:/．：]/;

/** Widens "can't read" over what would mislead beside it, and makes one of those that only gaps part. */
export function withWholeUnreadSpans(line: readonly LineCharacter[]): LineCharacter[] {
  return withBrokenNumbers(line).filter(
    ({ text }, index, all) =>
      (text !== GAP && text !== ' ') ||
      [all[index - 1], all[index + 1]].some((other) => !other || isReadable(other)),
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
