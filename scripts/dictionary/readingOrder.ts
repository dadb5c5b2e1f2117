import { sameReading } from '@/core/language/readings/distinctReadings';
import type { DictEntry } from '@/core/records';

import { isProperName } from './cedict';

const NOTE = /^(\([^)]*\) ?)?(surname |(\w+ )*variant of |used in |see |(also|Taiwan) pr\. |CL:)/;
const UNUSUAL =
  /^\((literary|old|archaic|classical|dialect|Cantonese|Tw|(Internet )?slang)\)|\(vulgar\)|fuck/;

/** False for surnames, variants, notes and unusual registers, which count for nothing when readings are ranked. */
function isEverydaySense(sense: string): boolean {
  return !NOTE.test(sense) && !UNUSUAL.test(sense);
}

/** A common word's sense counts for more than a proper name's. */
function weightOf(entry: DictEntry): number {
  return entry.senses.filter(isEverydaySense).length * (isProperName(entry) ? 0.4 : 1);
}

/** Puts a headword's entries in order: the `preferred` readings, then the readings with the most everyday senses. */
export function orderEntries(entries: DictEntry[], preferred: string[]): DictEntry[] {
  const ranked = entries.map((entry) => {
    const rank = preferred.findIndex((reading) => sameReading(reading, entry.pinyinMarked));
    const alike = entries.filter((other) => sameReading(other.pinyinMarked, entry.pinyinMarked));
    const readingWeight = alike.reduce((sum, other) => sum + weightOf(other), 0);
    return { entry, rank: rank < 0 ? preferred.length : rank, readingWeight };
  });
  ranked.sort(
    (a, b) => a.rank - b.rank || b.readingWeight - a.readingWeight || weightOf(b.entry) - weightOf(a.entry),
  );
  return ranked.map(({ entry }) => entry);
}
