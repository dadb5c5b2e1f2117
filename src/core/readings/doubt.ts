import { sumBy } from 'es-toolkit/math';

import type { Dictionary } from '../dictionary/contract';
import { toneOf, withoutToneMarks } from './toneMarks';

/** Added to each count, so that a reading which Unihan never met is still possible. */
const PRIOR_COUNT = 2;
/** The risk for a word whose readings were not counted. */
const UNCOUNTED_RISK = 0.15;
/** A rule that fits makes a wrong first reading this many times rarer. */
const RULE_GAIN = 5;
const DOUBTFUL_RISK = 0.1;

/** Whether two readings differ only where one of them has a neutral tone: dōng xi and dōng xī. */
function differOnlyInStress(a: string, b: string): boolean {
  const others = b.split(' ');
  return (
    withoutToneMarks(a) === withoutToneMarks(b) &&
    a.split(' ').every((syllable, position) => {
      const tones = [toneOf(syllable), toneOf(others[position] ?? '')];
      return tones[0] === tones[1] || tones.includes(5);
    })
  );
}

/** Whether the first of a word's ordered `readings` may really be wrong. */
export function isDoubtful(
  text: string,
  readings: string[],
  ruled: boolean,
  dictionary: Dictionary,
): boolean {
  const [first = '', ...others] = readings.map((reading) => reading.toLowerCase());
  const rivals = others.filter((other) => text === '得' || !differOnlyInStress(first, other));
  if (rivals.length === 0) return false;
  const counts = dictionary.readingCountsOf(text);
  const weightOf = (reading: string): number => (counts[reading] ?? 0) + PRIOR_COUNT;
  const rivalWeight = sumBy(rivals, weightOf);
  const risk =
    Object.keys(counts).length > 0 ? rivalWeight / (rivalWeight + weightOf(first)) : UNCOUNTED_RISK;
  return risk / (ruled ? RULE_GAIN : 1) >= DOUBTFUL_RISK;
}
