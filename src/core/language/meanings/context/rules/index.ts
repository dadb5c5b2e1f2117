import { ADVERB_SENSES } from './adverbs';
import { DIRECTION_SENSES } from './directions';
import { MODAL_SENSES } from './modals';
import { NOUN_SENSES } from './nouns';
import { PREPOSITION_SENSES } from './prepositions';
import type { SenseRules } from './senseRules';
import { VERB_SENSES } from './verbs';

/** A word is in one table only, so their order does not matter. */
export const SENSE_RULES: SenseRules[] = [
  MODAL_SENSES,
  ADVERB_SENSES,
  PREPOSITION_SENSES,
  DIRECTION_SENSES,
  VERB_SENSES,
  NOUN_SENSES,
];
