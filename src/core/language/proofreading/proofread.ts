import type { Dictionary } from '../dictionary/contract';
import type { LineCharacter } from '@/core/records';
import { settleLookAlikes } from './settleLookAlikes';
import { settleScript } from './settleScript';

/**
 * Corrects or doubts the recognised characters that the dictionary speaks against, and may drop one that was
 * recognised twice. Only typed text has a confidence of 1, and it is unchanged.
 */
export function proofread(line: readonly LineCharacter[], dictionary: Dictionary): LineCharacter[] {
  if (line.every(({ confidence }) => confidence === 1)) return [...line];
  return settleLookAlikes(settleScript(line, dictionary), dictionary);
}
