import { uniqBy } from 'es-toolkit/array';

import type { DictEntry, Formation } from '@/core/records';

import { isProperName } from '../cedict';
import { readWordList, type ReportStale } from '../dataFiles';
import { addEntry, entriesRead, type Headwords } from '../headword';
import type { WordCount } from '../wordCounts';

/** A word of a school pattern, such as 连一连 or 弯弯, with the count that the word model should assume for it. */
export interface PatternWord {
  text: string;
  entries: DictEntry[];
  formation: Formation;
  count: number;
}

export interface PatternSources {
  headwords: Headwords;
  seen: Map<string, WordCount>;
  report: ReportStale;
}

/** One entry for each reading that is not a proper name's. */
export function commonEntries(entries: DictEntry[] = []): DictEntry[] {
  return uniqBy(
    entries.filter((entry) => !isProperName(entry)),
    (entry) => entry.pinyinMarked,
  );
}

/** Whether the dictionary lacks the word, or has it only as a proper name. */
export function isNew({ text }: PatternWord, headwords: Headwords): boolean {
  return commonEntries(headwords.get(text)).length === 0;
}

export function inNeutralTone(syllable: string): string {
  return `${syllable.slice(0, -1)}5`;
}

/** The entries of each character listed in `file`: of the readings named for it, or else of its first reading. */
export function listedBases(file: string, { headwords, report }: PatternSources): Headwords {
  const bases: Headwords = new Map();
  for (const { text, reading } of readWordList(file, report)) {
    const entries = commonEntries(headwords.get(text));
    const [entry] = reading ? entriesRead(reading, entries) : entries;
    if (entry) addEntry(bases, entry);
    else report(file, `${text} has no reading ${reading ?? 'at all'}.`);
  }
  return bases;
}
