/** Patterns of the words around, as readings/wordPatterns.ts describes, each with a sentence that it decides. */
type Examples = Record<string, string>;

/**
 * For each word, the wordings that lead in some settings. The first pattern that fits decides. A key may name several
 * words, parted by `|`, and a reading that is not the word's first goes in brackets: `长(zhǎng)`.
 */
export type SenseRules = Record<string, Record<string, Examples>>;
