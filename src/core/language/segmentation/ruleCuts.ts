import { groupBy } from 'es-toolkit/array';
import { memoize } from 'es-toolkit/function';

import { fitsAnyPattern } from '../readings/wordPatterns';
import type { FoundWord, Position } from './contract';
import { CUT_RULES } from './cutRules';
import type { CutRule } from './cutRules/cutRule';
import { lineWith } from './wordsAhead';

/** One of a rule's `cuts`. */
interface RuleCut {
  written: string;
  /** The text that it is about, in which `?` is any character. */
  spelling: string;
  /** The length of the first word. */
  length: number;
  rule: CutRule;
}

const ANY = '?';
const DOT = '·';

const CUTS = CUT_RULES.flatMap((rule) =>
  rule.cuts.split(' ').map((written): RuleCut => ({
    written,
    spelling: written.replace(DOT, ''),
    length: written.indexOf(DOT),
    rule,
  })),
);

const firstKnown = ({ spelling }: RuleCut): number => spelling.search(/[^?]/);

/** For each of a text's first three characters, the cuts whose spelling is first known there, by that character. */
const CUTS_BY_CHARACTER: Partial<Record<string, RuleCut[]>>[] = [0, 1, 2].map((index) =>
  groupBy(
    CUTS.filter((cut) => firstKnown(cut) === index),
    ({ spelling }) => spelling.charAt(index),
  ),
);

function isAbout({ spelling, length }: RuleCut, { ahead, matched }: Position): boolean {
  if (matched.length <= length || matched.length > spelling.length) return false;
  for (let index = 0; index < spelling.length; index++)
    if (spelling[index] !== ANY && spelling[index] !== ahead[index]) return false;
  return true;
}

/** A rule's conditions as patterns of their own: on the matched word, and on the words behind it alone. */
const conditionsOf = memoize(({ whole = '!#', when }: CutRule) => ({
  whole: [`_ ${whole}`],
  behind: when.map(([pattern]) => pattern.slice(0, pattern.indexOf('_') + 1)),
}));

/** The pattern by which `cut` applies here, if any does. */
function fittingPattern({ length, rule }: RuleCut, position: Position): string | undefined {
  const { matched, before, dictionary } = position;
  const { whole, behind } = conditionsOf(rule);
  // Finding the words ahead is the slow part, and most patterns fail on the words behind.
  if (!fitsAnyPattern(behind, before, before.length, dictionary)) return undefined;
  if (!fitsAnyPattern(whole, [{ text: matched, kind: 'word' }], -1, dictionary)) return undefined;
  const [line, index] = lineWith(matched.slice(0, length), position);
  return rule.when.find(([pattern]) => fitsAnyPattern([pattern], line, index, dictionary))?.[0];
}

/** The beginning of a matched word that its neighbours show to be two words: 用|刀|把|西瓜, not 刀把. */
export function cutByRule(position: Position): FoundWord | undefined {
  const { ahead, matched } = position;
  if (matched.length === 1) return undefined;
  for (let index = 0; index < CUTS_BY_CHARACTER.length; index++) {
    const cuts = CUTS_BY_CHARACTER[index]![ahead.charAt(index)];
    if (!cuts) continue;
    for (const cut of cuts) {
      const pattern = isAbout(cut, position) && fittingPattern(cut, position);
      if (pattern)
        return {
          text: matched.slice(0, cut.length),
          cause: { step: 'rule', detail: `${cut.written} where ${pattern}` },
        };
    }
  }
  return undefined;
}
