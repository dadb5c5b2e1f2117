import type { DictEntry } from '@/core/records';

/** Surnames repeat a reading with a capital: Gāo is gāo. */
export function sameReading(a: string, b: string): boolean {
  return a.toLowerCase() === b.toLowerCase();
}

/** The readings of `entries` in their order. One that is only ever capitalised keeps its capital. */
export function distinctReadings(entries: DictEntry[]): string[] {
  // Nearly every word has one entry.
  if (entries.length === 1 && entries[0]?.pinyinMarked) return [entries[0].pinyinMarked];
  const readings = new Map<string, string>();
  for (const { pinyinMarked } of entries) {
    const lowerCase = pinyinMarked.toLowerCase();
    if (pinyinMarked && (pinyinMarked === lowerCase || !readings.has(lowerCase))) {
      readings.set(lowerCase, pinyinMarked);
    }
  }
  return [...readings.values()];
}
