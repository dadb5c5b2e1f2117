import type { LineCharacter } from '@/core/records';

export interface PrintedCharacter extends Omit<LineCharacter, 'highlighted' | 'wrapped'> {
  /** The distance of its centre along the row. */
  along: number;
}
