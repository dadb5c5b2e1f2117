import type { LineCharacter } from '@/core/records';
import { UNREAD_INK } from './placeholders';

/** A recognised character below this confidence is shown as "can't read". */
export const READABLE_CONFIDENCE = 0.6;

type Judged = Pick<LineCharacter, 'text' | 'confidence' | 'doubt' | 'confirmedBy'>;

export function isReadable({ text, confidence, doubt, confirmedBy }: Judged): boolean {
  if (doubt || text === UNREAD_INK) return false;
  return confidence >= READABLE_CONFIDENCE || confirmedBy !== undefined || text.trim() === '';
}
