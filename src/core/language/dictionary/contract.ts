import type { DictEntry, Formation } from '@/core/records';

/** In code points, like every length and offset in the core. */
export const MAX_WORD_LENGTH = 8;

/** `wordsOnly` is a traditional form that simplified text keeps inside a few words: 剋 in 挨剋. */
export type Script = 'simplified' | 'traditional' | 'wordsOnly';

export type WordClass = 'verb' | 'adjective' | 'adverb' | 'noun' | 'pronoun' | 'number' | 'place' | 'name';

/** How often each tone-marked, lower-case reading of a character occurs in Unihan's kHanyuPinlu. */
export type ReadingCounts = Record<string, number>;

/** What the asset knows of a headword besides its entries. */
export interface WordFacts {
  classes: WordClass[];
  /** The number of digits in its count among 60 million words: 1 for the rarest words, 6 for 的. */
  commonness: number;
  readingCounts: ReadingCounts;
  /** Only on a word that the build made from another: 连一连 from 连. */
  formation?: Formation;
  /**
   * The words that it is cut into. A phrase has only these (说中文). A parted word (家的, "wife") has entries too,
   * and stays whole where it is the whole clause.
   */
  parts?: string[];
}

/** A word of a clause in the school canon. With no `reading`, it has its first one. */
export interface CanonWord {
  text: string;
  reading?: string;
}

export interface Dictionary {
  /** The entries of a simplified headword, likeliest reading first; none for a phrase or an unknown word. */
  lookup(word: string): DictEntry[];
  /** The longest headword of at most eight characters that begins at code point `start`. */
  longestMatch(text: string, start: number): string | null;
  /** The words of the longest clause of the school canon that begins `text`; none if there is no such clause. */
  longestCanonClause(text: string): CanonWord[];
  scriptOf(character: string): Script;
  /** The commonest simplified form of a traditional character. */
  simplifiedFormOf(character: string): string | undefined;
  /** A phrase or an unknown word has no classes and a commonness of 0. */
  factsOf(word: string): WordFacts;
  /** The parts of speech that a headword can play, which context rules ask about. */
  classesOf(word: string): WordClass[];
  /** Empty for a longer word, and for a character that Unihan did not count or that has one reading. */
  readingCountsOf(character: string): ReadingCounts;
}
