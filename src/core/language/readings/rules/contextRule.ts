export interface ContextRule {
  /** The reading to put first, for each word that the rule covers. */
  read: Record<string, string>;
  /** Any one pattern is enough, and each has a line that it fits. wordPatterns.ts has the notation. */
  when: [pattern: string, example: string][];
  /** Lines that look alike, in which the word has another reading. */
  counterExamples: string[];
  /** The patterns are right more often than not, but the word stays doubtful. */
  isGuess?: true;
}
