import { syllablesOf } from '@/core/language/dictionary/readingOf';
import type { DictEntry } from '@/core/records';

/** Each traditional character of an entry with its toneless syllable, such as 隻zhi. */
function formsOf({ traditional, simplified, pinyinNumbered }: DictEntry): string[] {
  const syllables = syllablesOf(simplified, pinyinNumbered);
  return Array.from(
    traditional,
    (character, index) => character + syllables[index]?.slice(0, -1).toLowerCase(),
  );
}

/**
 * Gives how common an entry's traditional spelling is. The counts are of simplified words, so a traditional
 * character is counted through the longer words that have only one spelling: 隻 through 船只 and 一只.
 */
export function spellingCounter(
  headwords: Iterable<DictEntry[]>,
  countOf: (word: string) => number,
): (entry: DictEntry) => number {
  const counts = new Map<string, number>();
  for (const [entry, ...others] of headwords) {
    const forms = formsOf(entry!);
    if (forms.length < 2 || others.some(({ traditional }) => traditional !== entry!.traditional)) continue;
    for (const form of forms) counts.set(form, (counts.get(form) ?? 0) + countOf(entry!.simplified) + 1);
  }
  return (entry) => formsOf(entry).reduce((product, form) => product * ((counts.get(form) ?? 0) + 1), 1);
}
