import type { Dictionary } from '../dictionary/contract';
import { holds, type Neighbour } from '../readings/wordPatterns';
import { type Sense, senseNamed } from './sense';
import { SENSE_RULES } from './rules';

/** The senses of `line[index]`, led by the one that the first fitting rule names. None is dropped. */
export function orderSensesByContext(
  senses: Sense[],
  line: Neighbour[],
  index: number,
  dictionary: Dictionary,
): Sense[] {
  for (const { when, lead } of SENSE_RULES) {
    const name = lead[line[index]!.text];
    const first = name && senseNamed(name, senses);
    if (first && holds(when, line, index, dictionary))
      return [first, ...senses.filter((sense) => sense !== first)];
  }
  return senses;
}
