import type { Dictionary } from '../dictionary/contract';
import type { Segment } from './segment';

/** A word found in a line. It has `readings` only if it is no headword. */
export type FoundWord = Pick<Segment, 'text' | 'formation' | 'settledReading'> & { readings?: string[] };

/** What a pattern of an open-ended kind, such as numbers, sees at one position of a line. */
export interface PatternContext {
  /** The Chinese characters from this position on, up to a dozen. */
  ahead: string;
  /** The word that forward matching found here. */
  matched: string;
  /** The line so far. */
  before: Segment[];
  dictionary: Dictionary;
}

/** The word that forward matching finds at the start of `text`, or '' if it finds none. */
export function firstWordOf(text: string, dictionary: Dictionary): string {
  const match = dictionary.longestMatch(text, 0) ?? '';
  return dictionary.lookup(match)[0]?.words?.[0] ?? match;
}
