import type { Span } from '@/core/geometry';
import type { LineCharacter } from '@/core/records';

export interface PrintedCharacter extends Omit<LineCharacter, 'highlighted' | 'wrapped'> {
  /** The distance of its centre along the row. */
  along: number;
}

/** A character with the columns that its ink fills. */
export interface PlacedCharacter extends Omit<PrintedCharacter, 'along'>, Span {
  /** The most that a recognised character could fill. */
  widest?: number;
}
