import { codePointLength } from '@/core/text/codePoints';
import type { Dictionary } from '../dictionary/contract';
import type { Token } from '@/core/records';
import { contextReading } from './contextReading';
import { sameReading } from './distinctReadings';
import { isDoubtfulWithoutContext } from './doubt';
import { spokenReading } from './spokenTones';
import { wordsInVerse } from './verse';

/** A word or any other stretch of a line, with its readings in the dictionary's order. */
export interface LineWord extends Pick<Token, 'text' | 'kind' | 'readings' | 'formation'> {
  /** A reading that data has fixed for this line. It leads, and is never in doubt. */
  settledReading?: string;
}

export type Pronunciation = Pick<Token, 'readings' | 'spoken' | 'doubtful'>;

/** Chooses a word's first reading, given the one that its context calls for. */
type ChooseFirst = (word: LineWord, called: string | undefined) => string | undefined;

function ledBy(first: string | undefined, readings: string[]): string[] {
  const leader = first && readings.find((reading) => sameReading(reading, first));
  return leader ? [leader, ...readings.filter((reading) => reading !== leader)] : readings;
}

const IN_SENTENCES = /[，。！？：；“”]/;
/** How far to look for two words side by side, which show that the line is prose. */
const NEARBY_WORDS = 8;

const givesContext = (word?: LineWord): boolean => word?.kind === 'word' || word?.kind === 'latin';

/** A character by itself or in a list has no context to go by, unlike the 说 of 他笑了，说：好。 */
function standsAlone(line: LineWord[], index: number): boolean {
  const [before, after] = [line[index - 1], line[index + 1]];
  if (givesContext(before) || givesContext(after) || codePointLength(line[index]!.text) > 1) return false;
  if (!IN_SENTENCES.test(after?.text ?? '')) return true;
  const nearby = line.slice(Math.max(0, index - NEARBY_WORDS), index + NEARBY_WORDS);
  return !nearby.some((word, at) => word.kind === 'word' && nearby[at + 1]?.kind === 'word');
}

/** How each word of a line is said. No reading is dropped, and `spoken` and `doubtful` are absent unless they apply. */
export function pronounce(
  line: LineWord[],
  dictionary: Dictionary,
  chooseFirst: ChooseFirst = (_, called) => called,
): Pronunciation[] {
  const verse = wordsInVerse(line);
  const pronunciations = line.map((word, index): Pronunciation => {
    if (word.readings.length < 2) return { readings: word.readings };
    if (word.settledReading) return { readings: ledBy(word.settledReading, word.readings) };
    const called = contextReading(line, index, dictionary, verse.has(word));
    const readings = ledBy(chooseFirst(word, called?.reading), word.readings);
    const doubtful =
      standsAlone(line, index) ||
      (called
        ? called.isGuess || !sameReading(called.reading, readings[0]!)
        : isDoubtfulWithoutContext(word.text, readings, dictionary, verse.has(word)));
    return doubtful ? { readings, doubtful } : { readings };
  });
  const ordered = line.map(({ text, formation }, index) => ({
    text,
    formation,
    readings: pronunciations[index]!.readings,
  }));
  pronunciations.forEach((pronunciation, index) => {
    const spoken = spokenReading(ordered, index, dictionary);
    if (spoken) pronunciation.spoken = spoken;
  });
  return pronunciations;
}
