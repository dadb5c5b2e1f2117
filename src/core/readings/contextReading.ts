import { groupBy } from 'es-toolkit/array';

import type { Dictionary } from '../dictionary/contract';
import { CONTEXT_RULES } from './rules';
import { fitsAnyPattern, type Neighbour } from './wordPatterns';

/** The reading that a word's context calls for. */
export interface ContextReading {
  reading: string;
  isGuess: boolean;
}

const RULES_BY_WORD = groupBy(
  CONTEXT_RULES.flatMap(({ read, when, isGuess = false }) => {
    const patterns = when.map(([pattern]) => pattern);
    return Object.entries(read).map(([word, reading]) => ({ word, reading, isGuess, patterns }));
  }),
  ({ word }) => word,
);

/** What the first rule that fits `line[index]` says. */
export function contextReading(
  line: Neighbour[],
  index: number,
  dictionary: Dictionary,
): ContextReading | undefined {
  return RULES_BY_WORD[line[index]!.text]?.find(({ patterns }) =>
    fitsAnyPattern(patterns, line, index, dictionary),
  );
}
