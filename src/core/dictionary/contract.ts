import type { DictEntry } from '../records';

/** In code points, like every length and offset in the core. */
export const MAX_WORD_LENGTH = 8;

/** `wordsOnly` is a traditional form that simplified text keeps inside a few words: 剋 in 挨剋. */
export type Script = 'simplified' | 'traditional' | 'wordsOnly';

export type WordClass = 'verb' | 'adjective' | 'adverb' | 'noun' | 'pronoun' | 'number' | 'place' | 'name';

/** How often each tone-marked, lower-case reading of a character occurs in Unihan's kHanyuPinlu. */
export type ReadingCounts = Record<string, number>;

export interface Dictionary {
  /** The entries of a simplified headword, likeliest reading first; none for an unknown word. */
  lookup(word: string): DictEntry[];
  /** The longest headword of at most eight characters that begins at code point `start`. */
  longestMatch(text: string, start: number): string | null;
  scriptOf(character: string): Script;
  /** The parts of speech that a headword can play, which context rules ask about. */
  classesOf(word: string): WordClass[];
  /** Empty for a longer word, and for a character that Unihan did not count or that has one reading. */
  readingCountsOf(character: string): ReadingCounts;
}
