import type { Span } from '@/core/geometry';
import { probabilityOf, textOf, type Guess, type CharacterOdds } from './guesses';
import type { Table } from './model';

const BLANK = '';
const NEGLIGIBLE = 0.02;

/** The reader's classes: a blank, then the lines of its key file, then a space. */
export function alphabetOf(keys: string): string[] {
  return [BLANK, ...keys.split('\n'), ' '];
}

/** Greedy CTC decoding of the frames that tile `span`: a run of frames with one likeliest class is one character. */
export function decodeFrames({ values, columns }: Table, alphabet: readonly string[], span: Span): Guess[] {
  const frames = values.length / columns;
  const step = (span.to - span.from) / frames;
  const guesses: Guess[] = [];
  let previous = BLANK;
  for (let frame = 0; frame < frames; frame++) {
    const odds: CharacterOdds = new Map();
    for (let index = 0; index < columns; index++) {
      const probability = values[frame * columns + index]!;
      if (probability > NEGLIGIBLE) odds.set(alphabet[index] ?? BLANK, probability);
    }
    const text = textOf({ odds });
    odds.delete(BLANK);
    const last = guesses[guesses.length - 1];
    if (text !== BLANK && text === previous && last) {
      if (probabilityOf({ odds }) > probabilityOf(last)) last.odds = odds;
      last.along += step / 2;
    } else if (text !== BLANK) {
      guesses.push({ odds, along: span.from + (frame + 0.5) * step });
    }
    previous = text;
  }
  return guesses;
}
