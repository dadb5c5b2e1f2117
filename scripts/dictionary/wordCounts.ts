import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';

import { readWordList, type ReportStale } from './dataFiles';
import type { Headwords } from './headword';

export interface WordCount {
  count: number;
  /** jieba's part of speech: `v`, `a`, `nr` and so on. */
  tag: string;
}

/** The least that a word of each list counts. jieba's newspapers have too few of the words that children read. */
const LEAST_COUNTS = { 'everyday-characters.txt': 15000, 'everyday-words.txt': 5000, 'school-words.txt': 1000 };

/** jieba's word list, counted over about 60 million words. */
export function readWordCounts(): Map<string, WordCount> {
  const file = createRequire(__filename).resolve('@node-rs/jieba/dict.txt');
  const counts = new Map<string, WordCount>();
  for (const line of readFileSync(file, 'utf8').trim().split('\n')) {
    const [word = '', count, tag = ''] = line.split(' ');
    counts.set(word, { count: Number(count), tag });
  }
  return counts;
}

/** Raises the counts of the words that data/ lists as common. */
export function raiseListedCounts(
  counts: Map<string, number>,
  headwords: Headwords,
  report: ReportStale,
): void {
  for (const [file, least] of Object.entries(LEAST_COUNTS)) {
    for (const { text } of readWordList(file, report)) {
      if (!headwords.has(text)) report(file, `${text} is no headword.`);
      else if (counts.get(text)! >= least) report(file, `${text} is counted that often already.`);
      else counts.set(text, least);
    }
  }
}
