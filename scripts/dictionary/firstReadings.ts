import { isEqual } from 'es-toolkit/predicate';

import { distinctReadings } from '@/core/language/readings/distinctReadings';
import type { DictEntry } from '@/core/records';

import { readTable, type ReportStale } from './dataFiles';
import { entriesRead, type Headwords } from './headword';
import { orderEntries } from './readingOrder';
import type { StandardCharacter } from './unihan';

const FIRST_READINGS = 'first-readings.tsv';

/** Orders readings by data/first-readings.tsv, then by Unihan, and remembers which rows made a difference. */
export interface ReadingOrderer {
  /** `leading` are the readings that come first where neither source has a say. */
  ordered(text: string, entries: DictEntry[], leading?: string[]): DictEntry[];
  reportStaleRows(headwords: Headwords, report: ReportStale): void;
}

export function readingOrderer(unihan: Map<string, StandardCharacter>): ReadingOrderer {
  const rows = readTable(FIRST_READINGS);
  const effective = new Set<string>();
  return {
    ordered(text, entries, leading = []) {
      const otherwise = [...(unihan.get(text)?.readings ?? []), ...leading];
      const unlisted = orderEntries(entries, otherwise);
      const row = rows.get(text);
      if (!row) return unlisted;
      const listed = orderEntries(entries, [...row, ...otherwise]);
      if (!isEqual(distinctReadings(listed), distinctReadings(unlisted))) effective.add(text);
      return listed;
    },
    reportStaleRows(headwords, report) {
      for (const [text, readings] of rows) {
        const absent = readings.find((reading) => entriesRead(reading, headwords.get(text)).length === 0);
        if (absent) report(FIRST_READINGS, `${text} has no reading ${absent}.`);
        else if (!effective.has(text)) report(FIRST_READINGS, `${text} has this order without its row.`);
      }
    },
  };
}
