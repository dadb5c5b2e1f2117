import type { CanonWord, Dictionary } from '../dictionary/contract';
import { distinctReadings } from '../readings/distinctReadings';
import type { FoundWord } from './contract';

/** A shorter quotation could be ordinary prose, so it counts only when it is the whole clause. */
const SHORTEST_QUOTATION = 5;

/** More UTF-16 units than any clause of the canon has. */
const LOOKAHEAD = 24;

/**
 * The words with which `clause` begins, if they are from the school canon. One canon clause may follow another,
 * since verse is often printed with no punctuation.
 */
export function canonWords(clause: string, dictionary: Dictionary): FoundWord[] {
  const words: CanonWord[] = [];
  let end = 0;
  while (end < clause.length) {
    const next = dictionary.longestCanonClause(clause.slice(end, end + LOOKAHEAD));
    if (next.length === 0) break;
    words.push(...next);
    for (const { text } of next) end += text.length;
  }
  if (end < SHORTEST_QUOTATION && end < clause.length) return [];
  return words.map(({ text, reading }) => ({
    text,
    settledReading: reading ?? distinctReadings(dictionary.lookup(text))[0],
    cause: { step: 'canon' },
  }));
}
