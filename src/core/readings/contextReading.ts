import type { Dictionary } from '../dictionary/contract';
import { CONTEXT_RULES, type ContextRule } from './contextRules';
import { holds, type Neighbour } from './wordPatterns';

const RULES_BY_WORD = new Map<string, ContextRule[]>();
for (const rule of CONTEXT_RULES) {
  for (const word of Object.keys(rule.read))
    RULES_BY_WORD.set(word, [...(RULES_BY_WORD.get(word) ?? []), rule]);
}

/** The reading that the first fitting rule names for `line[index]`. */
export function contextReading(line: Neighbour[], index: number, dictionary: Dictionary): string | undefined {
  const { text } = line[index]!;
  return RULES_BY_WORD.get(text)?.find(({ when }) => holds(when, line, index, dictionary))?.read[text];
}
