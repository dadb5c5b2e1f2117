import { ADJECTIVE_RULES } from './adjectives';
import { ADVERB_RULES } from './adverbs';
import type { ContextRule } from './contextRule';
import { DE_RULES } from './de';
import { DI_RULES } from './di';
import { LONG_OR_GROW_RULES } from './longOrGrow';
import { MEASURE_WORD_RULES } from './measureWords';
import { NARROW_VERB_RULES } from './narrowVerbs';
import { NOUN_RULES } from './nouns';
import { PARTICLE_RULES } from './particles';
import { SURNAME_RULES } from './surnames';
import { VERB_RULES } from './verbs';
import { VERB_OR_NOUN_RULES } from './verbsOrNouns';
import { WEI_RULES } from './wei';

/** For each word the first rule that fits decides. With none, the dictionary's order stands. */
export const CONTEXT_RULES: ContextRule[] = [
  ...SURNAME_RULES,
  ...DE_RULES,
  ...DI_RULES,
  ...PARTICLE_RULES,
  ...WEI_RULES,
  ...MEASURE_WORD_RULES,
  ...LONG_OR_GROW_RULES,
  ...ADJECTIVE_RULES,
  ...ADVERB_RULES,
  ...VERB_RULES,
  ...NARROW_VERB_RULES,
  ...VERB_OR_NOUN_RULES,
  ...NOUN_RULES,
];
