import { groupBy } from 'es-toolkit/array';

import type { Dictionary } from '../dictionary/contract';
import { CONTEXT_RULES } from './rules';
import type { ContextRule } from './rules/contextRule';
import { VERSE_RULES } from './rules/verse';
import { fitsAnyPattern, type Neighbour } from './wordPatterns';

/** The reading that a word's context calls for. */
export interface ContextReading {
  reading: string;
  isGuess: boolean;
  /** The rule's patterns, of which one fits. */
  patterns: string[];
}

type RulesByWord = Record<string, ContextReading[]>;

function byWord(rules: ContextRule[]): RulesByWord {
  return groupBy(
    rules.flatMap(({ read, when, isGuess = false }) => {
      const patterns = when.map(([pattern]) => pattern);
      return Object.entries(read).map(([word, reading]) => ({ word, reading, isGuess, patterns }));
    }),
    ({ word }) => word,
  );
}

const IN_PROSE = byWord(CONTEXT_RULES);
const IN_VERSE = byWord([...VERSE_RULES, ...CONTEXT_RULES]);

/** The readings that some context calls for. */
export function calledReadings(word: string): string[] {
  return IN_VERSE[word]?.map(({ reading }) => reading) ?? [];
}

/** What the first rule that fits `line[index]` says. */
export function contextReading(
  line: Neighbour[],
  index: number,
  dictionary: Dictionary,
  isVerse: boolean,
): ContextReading | undefined {
  return (isVerse ? IN_VERSE : IN_PROSE)[line[index]!.text]?.find(({ patterns }) =>
    fitsAnyPattern(patterns, line, index, dictionary),
  );
}
