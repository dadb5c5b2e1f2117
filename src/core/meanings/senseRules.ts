export interface SenseRule {
  /** Patterns of the words around, as described in readings/wordPatterns.ts. Any one may fit. */
  when: string[];
  /** For each word, the name of the sense that then comes first. */
  lead: Record<string, string>;
}

export const SENSE_RULES: SenseRule[] = [];
