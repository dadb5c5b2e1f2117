// Each engine's scores on our scale. The mappings are a policy drawn from public reports, not probabilities.
import { READABLE_CONFIDENCE } from '@/core/page/recognition/contract';
import type { Reply } from './hanziReader';

/** The most that a character gets in a line that its engine grades as garbled. Agreement never lifts it. */
export const LOWEST_GRADE = 0.3;

/** Between the reported scores of garbled lines and correct ones: Vision's 0.3 and 0.5, and ML Kit's 0.5 and 0.62. */
const LEAST_READABLE_LINE = { vision: 0.4, mlkit: 0.56 };
/** ML Kit gives a correct symbol little more than this. */
const LEAST_READABLE_SCORE = 0.4;
/** Vision's best score is 1, which it also gives to some wrong characters. */
const HIGHEST_CONFIDENCE = 0.98;

/** Vision gives each character its line's score: 0.3, 0.5 or 1. ML Kit scores each symbol, and the line too. */
export function confidenceOf(engine: Reply['engine'], score: number, lineScore: number): number {
  if (lineScore < LEAST_READABLE_LINE[engine]) return Math.min(score, LOWEST_GRADE);
  if (score < LEAST_READABLE_SCORE) return score;
  const share = (score - LEAST_READABLE_SCORE) / (1 - LEAST_READABLE_SCORE);
  return READABLE_CONFIDENCE + share * (HIGHEST_CONFIDENCE - READABLE_CONFIDENCE);
}
