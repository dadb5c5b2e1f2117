import { sameReading } from '@/core/language/readings/distinctReadings';
import type { DictEntry } from '@/core/records';

import { type ListedWord, readWordList, type ReportStale } from './dataFiles';

/** The entries of each simplified headword. */
export type Headwords = Map<string, DictEntry[]>;

export function entriesRead(reading: string, entries: DictEntry[] = []): DictEntry[] {
  return entries.filter((entry) => sameReading(entry.pinyinMarked, reading));
}

export function addEntry(headwords: Headwords, entry: DictEntry): void {
  headwords.set(entry.simplified, [...(headwords.get(entry.simplified) ?? []), entry]);
}

/** A reference to an entry in CC-CEDICT's notation, 看[kan4], which the Word Sheet follows to its meaning. */
export function referenceTo({ simplified, pinyinNumbered }: DictEntry): string {
  return `${simplified}[${pinyinNumbered}]`;
}

/** The headwords in a word list of data/. Any other word is reported. */
export function readHeadwordList(file: string, headwords: Headwords, report: ReportStale): ListedWord[] {
  return readWordList(file, report).filter(({ text }) => {
    if (!headwords.has(text)) report(file, `${text} is no headword.`);
    return headwords.has(text);
  });
}
