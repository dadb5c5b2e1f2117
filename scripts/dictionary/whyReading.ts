import { once } from 'es-toolkit/function';

import type { Dictionary } from '@/core/language/dictionary/contract';
import { contextReading } from '@/core/language/readings/contextReading';
import type { LineWord } from '@/core/language/readings/pronounce';
import { wordsInVerse } from '@/core/language/readings/verse';
import { fitsAnyPattern } from '@/core/language/readings/wordPatterns';

import { readReadingRows } from './readingRows';

const rows = once(readReadingRows);

/** Which row or rule chose the first reading of `line[index]`, or undefined if there was nothing to choose. */
export function whyReading(line: LineWord[], index: number, dictionary: Dictionary): string | undefined {
  const word = line[index]!;
  const row = rows().get(word.text);
  const listed = row && `its row in data/${row.file}`;
  if (word.readings.length < 2) return listed;
  if (word.settledReading) return 'the canon, or the name or number that it is part of';
  const isVerse = wordsInVerse(line).has(word);
  const called = contextReading(line, index, dictionary, isVerse);
  if (called) {
    const pattern = called.patterns.find((each) => fitsAnyPattern([each], line, index, dictionary));
    return `${called.isGuess ? 'a guess' : 'a rule'}${isVerse ? ' in verse' : ''}: ${pattern}`;
  }
  const isCounted = Object.keys(dictionary.readingCountsOf(word.text)).length > 0;
  return `no rule fits, so ${listed ?? (isCounted ? "Unihan's counts" : "the dictionary's order")}`;
}
