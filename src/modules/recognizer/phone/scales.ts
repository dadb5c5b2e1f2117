// Each engine's scores on our scale. The mappings are a policy drawn from public reports, not probabilities.
import { READABLE_CONFIDENCE } from '@/core/page/recognition/contract';
import type { Reply } from './hanziReader';

/** Vision often gives correct Chinese 0.5, and ML Kit gives a correct symbol little more than 0.4. */
const LEAST_READABLE_SCORE = 0.4;
/** ML Kit's lines of correct print score 0.62 and up, and a garbled one 0.5. */
const LEAST_READABLE_ML_KIT_LINE = 0.6;
/** Vision's best score is 1, which it also gives to some wrong characters. */
const HIGHEST_CONFIDENCE = 0.98;

/** Vision gives each character its line's score: 0.3, 0.5 or 1. ML Kit scores each symbol, and the line too. */
export function confidenceOf(engine: Reply['engine'], score: number, lineScore: number): number {
  if (engine === 'mlkit' && lineScore < LEAST_READABLE_ML_KIT_LINE) return Math.min(score, lineScore);
  if (score < LEAST_READABLE_SCORE) return score;
  const share = (score - LEAST_READABLE_SCORE) / (1 - LEAST_READABLE_SCORE);
  return READABLE_CONFIDENCE + share * (HIGHEST_CONFIDENCE - READABLE_CONFIDENCE);
}
