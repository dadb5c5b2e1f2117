import { isEqual } from 'es-toolkit/predicate';

import type { CanonWord } from '@/core/language/dictionary/contract';

import { filesIn, type ListedWord, parseWords, readRows, type ReportStale } from './dataFiles';
import { entriesRead, type Headwords } from './headword';

const PUNCTUATION = /[，。、；：？！“”《》·]/;

/** The clauses of a row of the canon, which punctuation parts. */
export function parseClauses(row: string): ListedWord[][] {
  return row
    .split(PUNCTUATION)
    .map(parseWords)
    .filter((words) => words.length > 0);
}

/** The clauses of data/canon/. One with a word or a reading that the dictionary lacks is reported and left out. */
export function readCanon(headwords: Headwords, report: ReportStale): CanonWord[][] {
  const clauses = new Map<string, CanonWord[]>();
  for (const file of filesIn('canon', '.txt')) {
    for (const words of readRows(file).flatMap(parseClauses)) {
      const clause = words.map(({ text }) => text).join('');
      const faults = words.flatMap(({ text, reading }) => {
        if (!headwords.has(text)) return `${text} is no headword`;
        return reading && entriesRead(reading, headwords.get(text)).length === 0
          ? `${text} has no reading ${reading}`
          : [];
      });
      if (!isEqual(clauses.get(clause) ?? words, words))
        faults.push('it is listed before with other words or readings');
      for (const fault of faults) report(file, `in ${clause}, ${fault}.`);
      if (faults.length === 0) clauses.set(clause, words);
    }
  }
  return [...clauses.values()];
}
