import { withoutToneMarks } from '@/core/text/toneMarks';
import type { DictEntry } from '@/core/records';
import { sameReading } from '../readings/distinctReadings';
import type { Lexicon } from './pointer';

/** The entries of a part of a longer word, as it is read there. A part may lose or change its tone: 生 in xué sheng. */
export function entriesOfPart(part: string, reading: string, lexicon: Lexicon): DictEntry[] {
  const entries = lexicon.lookup(part);
  const exact = entries.filter((entry) => sameReading(entry.pinyinMarked, reading));
  if (exact.length > 0) return exact;
  return entries.filter((entry) =>
    sameReading(withoutToneMarks(entry.pinyinMarked), withoutToneMarks(reading)),
  );
}
