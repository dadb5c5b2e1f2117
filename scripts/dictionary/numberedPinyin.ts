import { toneOf, withoutToneMarks } from '@/core/text/toneMarks';

/** A tone-marked reading as CC-CEDICT writes it: lǜ is lu:4, and huār is hua1 r5. */
export function numberedSyllables(reading: string): string[] {
  return reading.split(' ').flatMap((syllable) => {
    const letters = withoutToneMarks(syllable).replace('\u0308', ':');
    const isErhua = letters.endsWith('r') && letters !== 'er';
    return isErhua ? [letters.slice(0, -1) + toneOf(syllable), 'r5'] : [letters + toneOf(syllable)];
  });
}
