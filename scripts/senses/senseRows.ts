import { distinctReadings } from '@/core/language/readings/distinctReadings';

import { parseWords, readRows, type ReportStale } from '../dictionary/dataFiles';
import { entriesRead, type Headwords } from '../dictionary/headword';

/** A row of data/senses: a word, with a reading in brackets where it is about only one, and then senses. */
export interface SenseRow {
  file: string;
  /** Missing where the word has several and the row names none. */
  reading?: string;
  names: string[];
}

/** The rows of some files, by word. A word has one row, or one for each reading. */
export function readSenseRows(
  files: string[],
  headwords: Headwords,
  report: ReportStale,
): Map<string, SenseRow[]> {
  const rowsOf = new Map<string, SenseRow[]>();
  for (const file of files) {
    for (const [key = '', ...names] of readRows(file).map((row) => row.split('\t'))) {
      const { text, reading } = parseWords(key)[0]!;
      const entries = headwords.get(text);
      const earlier = rowsOf.get(text) ?? [];
      const twin = earlier.find((row) => !reading || !row.reading || row.reading === reading);
      if (!entries) report(file, `${text} is no headword.`);
      else if (reading && entriesRead(reading, entries).length === 0)
        report(file, `${text} has no reading ${reading}.`);
      else if (twin) report(file, `${key} is listed in ${twin.file} already.`);
      else {
        const [only, other] = distinctReadings(entries);
        rowsOf.set(text, [...earlier, { file, reading: reading ?? (other ? undefined : only), names }]);
      }
    }
  }
  return rowsOf;
}
