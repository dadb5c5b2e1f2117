import type { Dictionary } from '../../dictionary/contract';
import type { Sense } from '../sense';
import { asMeasureWord } from './measureWords';
import { asNounOrVerb } from './nounOrVerb';
import { byRule } from './ruledSenses';
import { asHalfOfVerb } from './splitVerbs';
import { asSurname } from './surnames';
import { inVerse } from './verseSenses';
import { type Setting, settingOf, type WordInLine } from './wordInLine';

/** Gives the sense that a word has in its setting, which may be one of `senses` or a wording of its own. */
type Chooser = (setting: Setting, senses: Sense[]) => Sense | undefined;

/** The first to answer decides, so the narrower come first. */
const CHOOSERS: Chooser[] = [asSurname, inVerse, asHalfOfVerb, byRule, asMeasureWord, asNounOrVerb];

/** The senses of a word's first reading, led by the one that its line calls for. None is dropped. */
export function orderSensesByContext(senses: Sense[], context: WordInLine, dictionary: Dictionary): Sense[] {
  if (senses.length === 0 || context.before.length + context.after.length === 0) return senses;
  const setting = settingOf(context, dictionary);
  const shown = senses.filter((sense) => !sense.adult);
  for (const choose of CHOOSERS) {
    const first = choose(setting, shown);
    if (first) return [first, ...senses.filter(({ text }) => text !== first.text)];
  }
  return senses;
}
