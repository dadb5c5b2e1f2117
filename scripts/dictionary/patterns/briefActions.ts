import { isEqual } from 'es-toolkit/predicate';

import { distinctReadings } from '@/core/language/readings/distinctReadings';
import type { DictEntry } from '@/core/records';

import { makeEntry } from '../cedict';
import { type Headwords, referenceTo } from '../headword';
import {
  commonEntries,
  inNeutralTone,
  isNew,
  listedBases,
  type PatternSources,
  type PatternWord,
} from './patternWord';

const VERBS = 'patterns/verbs.txt';

/** These verbs are no actions, or are so often grammar words that two in a row are two words: 要|要求. */
const NEVER_BRIEF =
  '是有在到上下进出来去回过起要会能得成为给让被把对像姓向从使应该可没无将与于和当及以着了同由因至往完';
const ACTION = /^(\([^)]*\) )?to (?!be |a |an |the )/;
const LEAST_VERB_COUNT = 100;
const LEAST_SPOKEN_COUNT = 1000;
/** jieba's tags for a word that describes. */
const MANNER_TAG = /^[zdao]/;

/** How many senses are searched for an action, if jieba tags the character as a verb. Otherwise only the first is. */
const SENSES_OF_A_VERB = 4;

/** Each brief form of a verb: what stands between the two copies, and its share of the verb's count. */
const BRIEF_FORMS = [
  { infix: '一', syllable: 'yi1', share: 0.05 },
  { infix: '了', syllable: 'le5', share: 0.01 },
  { infix: '', syllable: '', share: 0.01 },
];

const isCommon = (verb: string, { seen }: PatternSources): boolean =>
  (seen.get(verb)?.count ?? 0) >= LEAST_SPOKEN_COUNT;

/** The one-character verbs, each with an entry for every reading in which it is an action. */
function actionVerbs(listed: Headwords, sources: PatternSources): Headwords {
  const verbs: Headwords = new Map();
  for (const [text, { count, tag }] of sources.seen) {
    if (text.length > 1 || count < LEAST_VERB_COUNT || NEVER_BRIEF.includes(text)) continue;
    const searched = tag.startsWith('v') ? SENSES_OF_A_VERB : 1;
    const isAction = ({ senses }: DictEntry): boolean =>
      senses.slice(0, searched).some((sense) => ACTION.test(sense));
    const actions = commonEntries(sources.headwords.get(text)?.filter(isAction));
    if (actions.length > 0) verbs.set(text, actions);
  }
  for (const [text, entries] of listed) {
    if (
      isCommon(text, sources) &&
      isEqual(distinctReadings(entries), distinctReadings(verbs.get(text) ?? []))
    )
      sources.report(VERBS, `${text} is found without being listed.`);
    verbs.set(text, entries);
  }
  return verbs;
}

/** 看一看, 看了看 and 看看, whose second syllable is neutral. */
export function briefActions(sources: PatternSources): PatternWord[] {
  const { headwords, seen } = sources;
  const listed = listedBases(VERBS, sources);
  const words = [...actionVerbs(listed, sources)].flatMap(([base, entries]) =>
    BRIEF_FORMS.map(({ infix, syllable, share }): PatternWord => {
      const text = base + infix + base;
      const made = entries.map((entry) => {
        const { traditional, pinyinNumbered: verb } = entry;
        const pinyin = infix ? `${verb} ${syllable} ${verb}` : `${verb} ${inNeutralTone(verb)}`;
        return makeEntry(traditional + infix + traditional, text, pinyin, [referenceTo(entry)]);
      });
      return {
        text,
        entries: made,
        formation: { kind: 'briefAction', base },
        count: (seen.get(base)?.count ?? 0) * share,
      };
    }),
  );
  /** With nothing between them, two of a character that is first read otherwise are seldom a verb: 仆仆, 趟趟. */
  const isSurelyVerb = ({ text, entries, formation }: PatternWord): boolean =>
    text.length > 2 ||
    entries[0]!.pinyinMarked.startsWith(`${headwords.get(formation.base!)![0]!.pinyinMarked} `);
  /** Two of a bookish verb describe a manner, with both tones: 灼灼, 淋淋. */
  function isSpoken({ text, formation }: PatternWord): boolean {
    if (text.length > 2) return true;
    const { base = '' } = formation;
    if (listed.has(base) || seen.has(`${base}了${base}`) || seen.has(`${base}一${base}`)) return true;
    return !MANNER_TAG.test(seen.get(text)?.tag ?? '') && isCommon(base, sources);
  }
  return words.filter((word) => isNew(word, headwords) && isSurelyVerb(word) && isSpoken(word));
}
