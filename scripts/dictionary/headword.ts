import { sameReading } from '@/core/language/readings/distinctReadings';
import type { DictEntry } from '@/core/records';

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
