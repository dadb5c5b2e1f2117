import { codePointLength } from '@/core/text/codePoints';
import type { Token } from '@/core/records';
import type { Dictionary } from '../dictionary/contract';
import { contextReading, ruledText } from './contextReading';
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

/**
 * A character has no context to go by when it is by itself or in a list, unlike the 说 of 他笑了，说：好。 Beside
 * something unread it may be half of a word: the 行 of 银行.
 */
function lacksContext(line: LineWord[], index: number): boolean {
  if (codePointLength(line[index]!.text) > 1) return false;
  const [before, after] = [line[index - 1], line[index + 1]];
  if (before?.kind === 'unreadable' || after?.kind === 'unreadable') return true;
  if (givesContext(before) || givesContext(after)) return false;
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
      lacksContext(line, index) ||
      (called
        ? called.isGuess || !sameReading(called.reading, readings[0]!)
        : isDoubtfulWithoutContext(ruledText(word), readings, dictionary));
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
