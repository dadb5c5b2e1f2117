import { codePointLength } from '../codePoints';
import type { Dictionary } from '../dictionary/contract';
import type { Token } from '../records';
import { contextReading } from './contextReading';
import { sameReading } from './distinctReadings';
import { isDoubtful } from './doubt';
import { spokenReading } from './spokenTones';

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

/** A character with no word or number beside it, as in a word list, has no context to go by. */
function standsAlone(line: LineWord[], index: number): boolean {
  const givesContext = (word?: LineWord): boolean => word?.kind === 'word' || word?.kind === 'latin';
  return (
    !givesContext(line[index - 1]) &&
    !givesContext(line[index + 1]) &&
    codePointLength(line[index]!.text) === 1
  );
}

/** How each word of a line is said. No reading is dropped, and `spoken` and `doubtful` are absent unless they apply. */
export function pronounce(
  line: LineWord[],
  dictionary: Dictionary,
  chooseFirst: ChooseFirst = (_, called) => called,
): Pronunciation[] {
  const pronunciations = line.map((word, index): Pronunciation => {
    if (word.readings.length < 2) return { readings: word.readings };
    if (word.settledReading) return { readings: ledBy(word.settledReading, word.readings) };
    const called = contextReading(line, index, dictionary);
    const readings = ledBy(chooseFirst(word, called), word.readings);
    const overruled = called !== undefined && !sameReading(called, readings[0]!);
    const doubtful =
      overruled ||
      standsAlone(line, index) ||
      isDoubtful(word.text, readings, called !== undefined, dictionary);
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
