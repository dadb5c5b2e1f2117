import type { CutRule } from './cutRule';
import { GRAMMAR_WORD_CUTS } from './grammarWords';
import { PLACE_CUTS } from './places';
import { QUANTITY_CUTS } from './quantities';
import { VERB_CUTS } from './verbs';

export const CUT_RULES: CutRule[] = [...QUANTITY_CUTS, ...GRAMMAR_WORD_CUTS, ...VERB_CUTS, ...PLACE_CUTS];
