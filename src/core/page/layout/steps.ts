import { mean } from 'es-toolkit/math';
import type { Span } from '@/core/geometry';
import { holdsChinese } from '@/core/text/chinese';
import { UNREAD_INK } from '@/core/text/placeholders';
import type { PlacedCharacter, PrintedCharacter } from './printedCharacter';
import { quantile } from './strip';

/** From the centre of one character to the centre of the next. `space` is the paper between them. */
export interface Step {
  from: PlacedCharacter;
  to: PlacedCharacter;
  length: number;
  space: Span;
}

/** Chinese that is set solid steps by about this many of its heights. */
export const SOLID_PITCH = 1.12;
/** A step within a word is at most this many times the row's usual one. */
export const UNEVEN_STEP = 1.3;

export const isFullWidth = ({ text }: { text: string }): boolean => holdsChinese(text) || text === UNREAD_INK;

/** The step from one Chinese character to the next within a word. */
export function pitchOf(row: readonly Pick<PrintedCharacter, 'text' | 'along'>[], size: number): number {
  const lengths = row.flatMap(({ text, along }, index) => {
    const last = row[index - 1];
    return last && holdsChinese(last.text) && holdsChinese(text) ? [along - last.along] : [];
  });
  const longest = UNEVEN_STEP * Math.max(size, quantile(lengths, 0.25));
  return mean(lengths.filter((length) => length < longest)) || SOLID_PITCH * size;
}
