import type { Dictionary } from '@/core/language/dictionary/contract';
import { firstSenseOf, meaningsOf } from '@/core/language/meanings/meaningsOf';
import { tokenizeText } from '@/core/language/tokenize';
import type { Token } from '@/core/records';
import { alignSyllables } from '@/core/text/alignSyllables';

import { type Label, parseLabelledLine } from './labelledLine';

/** One comparison of a token with the labels. */
export interface Check {
  of: 'cuts' | 'readings' | 'warnings' | 'meanings';
  /** What is wrong, if anything is. */
  fault?: string;
}

/** A reading's syllable for each character of its word. Erhua's 儿 shares the one before it. */
function syllablesOf({ text }: Token, reading = ''): string[] {
  return alignSyllables(text, reading).flatMap((cell) =>
    Array.from(cell.text, () => cell.syllable.toLowerCase()),
  );
}

function checkCut({ text, start, end }: Token, labels: Label[]): Check {
  const isCutAt = (offset: number): boolean =>
    offset === 0 || offset === labels.length || labels[offset - 1]!.endsWord;
  const isJoined = labels.slice(start, end - 1).some(({ endsWord }) => endsWord);
  if (isJoined) return { of: 'cuts', fault: `${text} crosses a cut` };
  return { of: 'cuts', fault: isCutAt(start) && isCutAt(end) ? undefined : `${text} is only part of a word` };
}

function checkSyllable(token: Token, index: number, { character, syllable }: Label): Check[] {
  const [first, ...others] = token.readings.map((reading) => syllablesOf(token, reading)[index]);
  const isRight = first === syllable || syllablesOf(token, token.spoken)[index] === syllable;
  const isWarned = token.doubtful && others.includes(syllable);
  return [
    { of: 'readings', fault: isRight ? undefined : `${character} is read ${first ?? 'not at all'}` },
    { of: 'warnings', fault: isRight || isWarned ? undefined : `${token.text} has no warning` },
  ];
}

/** Compares what the app makes of a labelled line with its labels. Cuts count only in a line that has a space. */
export function checkLine(line: string, dictionary: Dictionary): Check[] {
  const labels = parseLabelledLine(line.trim());
  const tokens = tokenizeText(labels.map(({ character }) => character).join(''), dictionary);
  const hasCuts = labels.some(({ endsWord }) => endsWord);

  function checkMeaning(token: Token, meanings: string[]): Check {
    const sense = firstSenseOf(meaningsOf(token, dictionary, tokens)) ?? '';
    const isRight = meanings.some((meaning) => sense.toLowerCase().includes(meaning));
    return { of: 'meanings', fault: isRight ? undefined : `${token.text} means "${sense}"` };
  }

  return tokens.flatMap((token) => [
    ...(hasCuts && token.kind === 'word' ? [checkCut(token, labels)] : []),
    ...labels
      .slice(token.start, token.end)
      .flatMap((label, index) => [
        ...(label.syllable ? checkSyllable(token, index, label) : []),
        ...(label.meanings ? [checkMeaning(token, label.meanings)] : []),
      ]),
  ]);
}
