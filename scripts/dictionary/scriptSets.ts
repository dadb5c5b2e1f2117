import { countBy, groupBy, maxBy, uniq, zip } from 'es-toolkit/array';

import { holdsChinese } from '@/core/text/chinese';
import type { ScriptSets } from '@/core/language/dictionary/dictionaryAsset';
import type { DictEntry } from '@/core/records';

/** Standard only as surnames or in rare words; standing alone, they are nearly always traditional text. */
const WORDS_ONLY = '於麽釐祕谿陞甦蒐剋夥';

/**
 * The simplified set is the standard characters, and any other that a simplified headword uses and that is no
 * traditional form. A traditional form's simplification is the one that most entries give it.
 */
export function scriptSets(entries: DictEntry[], standard: Iterable<string>): ScriptSets {
  const pairs = entries.flatMap((entry) => zip(Array.from(entry.traditional), Array.from(entry.simplified)));
  const changed = groupBy(
    pairs.filter(([traditional, simplified]) => traditional !== simplified),
    ([traditional]) => traditional,
  );
  const others = uniq(pairs.map(([, simplified]) => simplified)).filter(
    (character) => holdsChinese(character) && !(character in changed),
  );
  const simplified = new Set([...standard, ...others].filter((character) => !WORDS_ONLY.includes(character)));
  const simplifications = Object.entries(changed)
    .filter(([traditional]) => holdsChinese(traditional) && !simplified.has(traditional))
    .map(([traditional, uses]) => {
      const forms = Object.entries(countBy(uses, ([, form]) => form));
      return traditional + maxBy(forms, ([, count]) => count)![0];
    });
  return {
    simplified: [...simplified].join(''),
    wordsOnly: WORDS_ONLY,
    simplifications: simplifications.join(''),
  };
}
