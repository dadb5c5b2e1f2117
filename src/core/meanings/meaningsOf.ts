import type { Dictionary } from '../dictionary/contract';
import { distinctReadings, sameReading } from '../readings/distinctReadings';
import type { Token } from '../records';
import { isPlainMeaning, orderedSenses } from './orderedSenses';
import { plainSense } from './plainSense';
import type { Sense } from './sense';
import { orderSensesByContext } from './senseInContext';

export interface Meaning {
  reading: string;
  /** What is shown at once. */
  senses: string[];
  /** The vulgar and sexual senses of a word that has others, which are shown on request. */
  adultSenses: string[];
}

const inPlainNotation = (senses: Sense[]): string[] => [
  ...new Set(senses.map(({ text }) => plainSense(text))),
];

/**
 * The senses for each of a token's readings, in the token's order. The token may have been stored under an
 * older dictionary, so a reading that has since been withdrawn is left out and a new one comes last.
 */
export function meaningsOf(token: Token, dictionary: Dictionary, line: readonly Token[] = []): Meaning[] {
  if (token.kind !== 'word') return [];
  const context = line.includes(token) ? [...line] : [token];
  const entries = dictionary.lookup(token.text);
  const current = distinctReadings(entries);
  const isIn = (readings: string[], reading: string): boolean =>
    readings.some((other) => sameReading(other, reading));
  const readings = [
    ...token.readings.filter((reading) => isIn(current, reading)),
    ...current.filter((reading) => !isIn(token.readings, reading)),
  ];
  const all = readings.map((reading) => {
    const own = entries.filter((entry) => sameReading(entry.pinyinMarked, reading));
    return {
      reading,
      senses: orderSensesByContext(
        orderedSenses(own, dictionary),
        context,
        context.indexOf(token),
        dictionary,
      ),
    };
  });
  const withholds = all.some(({ senses }) => senses.some(isPlainMeaning));
  return all.map(({ reading, senses }) => ({
    reading,
    senses: inPlainNotation(senses.filter((sense) => !(withholds && sense.adult))),
    adultSenses: inPlainNotation(senses.filter((sense) => withholds && sense.adult)),
  }));
}

/** The meaning at the top of the Word Sheet. */
export function firstSenseOf(meanings: Meaning[]): string | undefined {
  return meanings.flatMap(({ senses }) => senses)[0];
}
