import { sum, sumBy } from 'es-toolkit/math';

import type { Token } from '@/core/records';
import { NEUTRAL_TONE, toneOf, withoutToneMarks } from '@/core/text/toneMarks';
import type { Dictionary } from '../dictionary/contract';
import { calledReadings } from './contextReading';
import { sameReading } from './distinctReadings';
import { SELDOM_OTHERWISE } from './seldomOtherwise';

/** Added to each count, so that a reading which Unihan never met is still possible. */
const PRIOR_COUNT = 2;
/** The other readings' share of a character's uses at which its first reading is in doubt. */
const DOUBTFUL_SHARE = 0.015;

/** Whether two readings differ only where one of them has a neutral tone: dōng xi and dōng xī. */
function differOnlyInStress(a: string, b: string): boolean {
  const others = b.split(' ');
  return (
    withoutToneMarks(a) === withoutToneMarks(b) &&
    a.split(' ').every((syllable, position) => {
      const tones = [toneOf(syllable), toneOf(others[position] ?? '')];
      return tones[0] === tones[1] || tones.includes(NEUTRAL_TONE);
    })
  );
}

/** Whether the first of a word's `readings` may really be wrong, where no rule says which is meant. */
export function isDoubtfulWithoutContext(text: string, readings: string[], dictionary: Dictionary): boolean {
  if (SELDOM_OTHERWISE.has(text)) return false;
  const [first = '', ...others] = readings.map((reading) => reading.toLowerCase());
  const counts = dictionary.readingCountsOf(text);
  const weightOf = (reading: string): number => (counts[reading] ?? 0) + PRIOR_COUNT;
  const areCommon = (rivals: string[]): boolean => {
    const weight = sumBy(rivals, weightOf);
    return weight / (weight + weightOf(first)) >= DOUBTFUL_SHARE;
  };
  // Comparing tones is slow, and the first test already clears the commonest words. 得 as de is another word than dé.
  return (
    areCommon(others) &&
    areCommon(others.filter((other) => text === '得' || !differOnlyInStress(first, other)))
  );
}

/**
 * Those of a word's other readings that could really be meant, in order: yuè for 乐, but not lào. The rest are
 * rare. A word with several readings has at least one rival.
 */
export function rivalReadings(
  { text, readings }: Pick<Token, 'text' | 'readings'>,
  dictionary: Dictionary,
): string[] {
  const counts = dictionary.readingCountsOf(text);
  const least = sum(Object.values(counts)) * DOUBTFUL_SHARE;
  const inUse = [
    dictionary.lookup(text)[0]?.pinyinMarked ?? '',
    ...calledReadings(text),
    ...Object.keys(counts).filter((reading) => counts[reading]! >= least),
  ];
  const others = readings.slice(1);
  const rivals = others.filter((other) => inUse.some((reading) => sameReading(reading, other)));
  return rivals.length > 0 ? rivals : others.slice(0, 1);
}
