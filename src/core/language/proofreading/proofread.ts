import type { LineCharacter } from '@/core/records';
import type { Dictionary } from '../dictionary/contract';
import { withoutLetterSpacing } from './letterSpacing';
import { withoutPrintedPinyin } from './printedPinyin';
import { settleLookAlikes } from './settleLookAlikes';
import { settleScript } from './settleScript';
import { withWholeUnreadSpans } from './unreadSpans';

const STEPS = [
  withoutLetterSpacing,
  settleScript,
  settleLookAlikes,
  withoutPrintedPinyin,
  withWholeUnreadSpans,
];

/** Corrects, doubts or drops the recognised characters that the dictionary speaks against. Typed text needs none of it. */
export function proofread(line: readonly LineCharacter[], dictionary: Dictionary): readonly LineCharacter[] {
  return STEPS.reduce((characters, step) => step(characters, dictionary), line);
}
