import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';

import { parseWords, readRows, type ReportStale } from './dataFiles';
import type { Headwords } from './headword';

export interface WordCount {
  count: number;
  /** jieba's part of speech: `v`, `a`, `nr` and so on. */
  tag: string;
}

const LISTED_COUNTS = 'word-counts.tsv';

/** One word in a million. A word that counts less is rare. */
export const LEAST_COMMON_COUNT = 60;

/** What a headword that jieba lacks is taken to count; jieba's own rarest words count 2 or 3. */
const UNSEEN_COUNT = 3;
const NAME_TAG = /^n[rs]/;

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

/** How often each headword is taken to occur. `assumed` has the least counts of the words that the build added. */
export function countHeadwords(
  headwords: Headwords,
  seen: Map<string, WordCount>,
  assumed: Map<string, number>,
  report: ReportStale,
): Map<string, number> {
  const counts = new Map<string, number>();
  for (const text of headwords.keys())
    counts.set(text, Math.max(seen.get(text)?.count ?? 0, assumed.get(text) ?? 0, UNSEEN_COUNT));
  for (const row of readRows(LISTED_COUNTS)) {
    const [, least, words] = /^(\d+)\t(.+)$/.exec(row) ?? [];
    if (!words) throw new Error(`data/${LISTED_COUNTS}: expected a count, a tab and words, found "${row}".`);
    for (const { text } of parseWords(words)) {
      if (!counts.has(text)) report(LISTED_COUNTS, `${text} is no headword.`);
      else if (counts.get(text)! >= Number(least))
        report(LISTED_COUNTS, `${text} is counted that often already.`);
      else counts.set(text, Number(least));
    }
  }
  return counts;
}

/** jieba's compounds, without its names, which are full of chance strings. */
export function countedCompounds(seen: Map<string, WordCount>): string[] {
  return [...seen].filter(([, { tag }]) => !NAME_TAG.test(tag)).map(([text]) => text);
}
