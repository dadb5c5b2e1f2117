import type { Dictionary } from '../dictionary/contract';
import type { LineCharacter } from '../records';
import { confirmYi } from './confirmYi';

/** Corrects or doubts the recognised characters that the dictionary speaks against. Text typed at confidence 1 is unchanged. */
export function proofread(line: readonly LineCharacter[], dictionary: Dictionary): LineCharacter[] {
  return confirmYi(line, dictionary);
}
