import { MEASURE_SENSES } from './measureSenses';
import { PARTNER_SENSES } from './partnerSenses';
import { PLACE_SENSES } from './placeSenses';
import { ROLE_SENSES } from './roleSenses';
import type { SenseRule } from './senseRule';

/** The first rule that fits a word decides, so the narrower kinds come first. */
export const SENSE_RULES: SenseRule[] = [
  ...MEASURE_SENSES,
  ...PARTNER_SENSES,
  ...PLACE_SENSES,
  ...ROLE_SENSES,
];
