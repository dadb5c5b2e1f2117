import { groupBy } from 'es-toolkit/array';

import type { Token } from '@/core/records';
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

/** The word that the rules know: 挑了挑 is read as its verb would be. */
export const ruledText = ({ text, formation }: Neighbour): string =>
  formation?.kind === 'briefAction' ? (formation.base ?? text) : text;

/** What the first rule that fits `line[index]` says. */
export function contextReading(
  line: (Neighbour & Pick<Token, 'readings'>)[],
  index: number,
  dictionary: Dictionary,
  isVerse: boolean,
): ContextReading | undefined {
  const word = line[index]!;
  for (const rule of (isVerse ? IN_VERSE : IN_PROSE)[ruledText(word)] ?? []) {
    if (!fitsAnyPattern(rule.patterns, line, index, dictionary)) continue;
    const reading = word.readings.find((own) => `${own.toLowerCase()} `.startsWith(`${rule.reading} `));
    if (reading) return { ...rule, reading };
  }
  return undefined;
}
