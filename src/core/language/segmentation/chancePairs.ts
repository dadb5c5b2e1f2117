import { groupBy } from 'es-toolkit/array';

import { fitsAnyPattern, type Neighbour } from '../readings/wordPatterns';
import { CHANCE_PAIR_RULES } from './chancePairRules';
import { firstWordOf, type FoundWord, type PatternContext } from './foundWord';

const WORDS_BEHIND = 10;
const WORDS_AHEAD = 4;

const RULES_BY_WORD = groupBy(
  CHANCE_PAIR_RULES.flatMap(({ words, when }) => {
    const patterns = when.map(([pattern]) => pattern);
    return words.split(' ').map((word) => ({ word, patterns }));
  }),
  ({ word }) => word,
);

/** The first character of a matched word that its neighbours show to be two words: 用|刀|把|西瓜, not 刀把. */
export function firstOfChancePair(context: PatternContext): FoundWord | undefined {
  const { ahead, matched, before, dictionary } = context;
  const rules = RULES_BY_WORD[matched];
  if (!rules) return undefined;
  const text = matched.charAt(0);
  const behind = before.slice(-WORDS_BEHIND);
  const line: Neighbour[] = [...behind, { text, kind: 'word' }];
  for (let count = 0, start = 1; count < WORDS_AHEAD; count++) {
    const next = firstWordOf(ahead.slice(start), dictionary);
    if (!next) break;
    line.push({ text: next, kind: 'word' });
    start += next.length;
  }
  const isPair = rules.some(({ patterns }) => fitsAnyPattern(patterns, line, behind.length, dictionary));
  return isPair ? { text } : undefined;
}
