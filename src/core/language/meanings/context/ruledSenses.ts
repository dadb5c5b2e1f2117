import { groupBy } from 'es-toolkit/array';
import { once } from 'es-toolkit/function';

import { sameReading } from '../../readings/distinctReadings';
import type { Sense } from '../sense';
import { SENSE_RULES } from './rules';
import type { Setting } from './wordInLine';

export interface SenseRule {
  word: string;
  /** Without one, the rule is about the reading that the dictionary lists first. */
  reading?: string;
  wording: string;
  pattern: string;
  example: string;
}

/** Each pattern of the tables as a rule of its own, by word and in the tables' order. */
export const rulesByWord = once((): Partial<Record<string, SenseRule[]>> => {
  const rules = SENSE_RULES.flatMap((table) => Object.entries(table)).flatMap(([words, wordings]) =>
    words.split('|').flatMap((key) => {
      const [word = '', reading] = key.split(/[()]/);
      return Object.entries(wordings).flatMap(([wording, examples]) =>
        Object.entries(examples).map(([pattern, example]) => ({ word, reading, wording, pattern, example })),
      );
    }),
  );
  return groupBy(rules, ({ word }) => word);
});

export function fittingRules({ word, dictionary, fitting }: Setting): SenseRule[] {
  return (rulesByWord()[word.text] ?? []).filter(
    ({ reading = dictionary.lookup(word.text)[0]?.pinyinMarked ?? '', pattern }) =>
      sameReading(reading, word.readings[0] ?? '') && fitting([pattern]),
  );
}

export function byRule(setting: Setting): Sense | undefined {
  const [rule] = fittingRules(setting);
  return rule && { text: rule.wording, chosenBy: `the sense rule ${rule.pattern}` };
}
