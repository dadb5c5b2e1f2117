import { differenceWith, intersectionWith, partition } from 'es-toolkit/array';

import type { DictEntry, Token } from '@/core/records';
import type { Dictionary } from '../dictionary/contract';
import { distinctReadings, sameReading } from '../readings/distinctReadings';
import { orderSensesByContext } from './context/senseInContext';
import { type WordInLine, wordInLine } from './context/wordInLine';
import { formedSenses, readingOfBase } from './formedSenses';
import { isPlainMeaning, orderedSenses } from './orderedSenses';
import { plainSense } from './plainSense';
import { isPointer } from './pointer';
import type { Sense } from './sense';

const BETWEEN_WORDINGS = /; (?![^()]*\))/;
const PART = /^(\p{Script=Han}+)\[[^\]]+\]: (.*)$/u;

export interface Meaning {
  reading: string;
  /** What is shown at once. */
  senses: string[];
  /** The vulgar and sexual senses of a word that has others, which are shown on request. */
  adultSenses: string[];
}

/**
 * The token may have been stored under an older dictionary, so a reading that has since been withdrawn is
 * left out and a new one comes last.
 */
function currentReadings(token: Token, entries: DictEntry[]): string[] {
  if (token.formation) return token.readings;
  const listed = distinctReadings(entries);
  return [
    ...intersectionWith(token.readings, listed, sameReading),
    ...differenceWith(listed, token.readings, sameReading),
  ];
}

/** A word that is only two others side by side has a line for each, `都[dou1]: all`, and the first must tell of both. */
function withPartsJoined(senses: Sense[]): Sense[] {
  const [first, second] = senses.slice(0, 2).map(({ text }) => PART.exec(text));
  if (!first || !second) return senses;
  return [{ text: `${first[1]}: ${first[2]} + ${second[1]}: ${second[2]}` }, ...senses];
}

function sensesOfReading(token: Token, reading: string, dictionary: Dictionary): Sense[] {
  const entries = dictionary.lookup(token.text).filter((entry) => sameReading(entry.pinyinMarked, reading));
  if (!token.formation) return withPartsJoined(orderedSenses(entries, dictionary));
  // The entry that the build made for the pattern says less than these senses do. CC-CEDICT's own follow them.
  const formed = formedSenses(token.text, reading, token.formation, dictionary);
  const others = orderedSenses(
    entries.filter((entry) => !entry.senses.every(isPointer)),
    dictionary,
  );
  const [listed, unlisted] = partition(others, ({ rank }) => Boolean(rank));
  return [
    ...listed,
    ...formed,
    ...unlisted.filter((other) => !formed.some(({ text }) => text.includes(other.text))),
  ];
}

/** Rules about a verb or a noun hold for 看一看 and 花儿 too. Doubling makes another kind of word: 好好, 点点. */
function contextOf(token: Token, line: readonly Token[]): WordInLine {
  const context = wordInLine(token, line);
  const { kind, base } = token.formation ?? {};
  if (!base || kind === 'doubled') return context;
  const readings = [readingOfBase(token.text, token.readings[0] ?? '', base)];
  return { ...context, word: { ...token, text: base, readings } };
}

/** Each line keeps only what those above it have not said: after "will; can", "can; to know how" is "to know how". */
function inPlainNotation(senses: Sense[]): string[] {
  const said = new Set<string>();
  return senses.flatMap(({ text }) => {
    const fresh = plainSense(text)
      .split(BETWEEN_WORDINGS)
      .filter((wording) => !said.has(wording));
    for (const wording of fresh) said.add(wording);
    return fresh.length > 0 ? [fresh.join('; ')] : [];
  });
}

interface ReadingSenses {
  reading: string;
  shown: Sense[];
  withheld: Sense[];
}

function sensesByReading(token: Token, dictionary: Dictionary, line: readonly Token[]): ReadingSenses[] {
  if (token.kind !== 'word') return [];
  const context = contextOf(token, line);
  const all = currentReadings(token, dictionary.lookup(token.text)).map((reading, index) => {
    const senses = sensesOfReading(token, reading, dictionary);
    return { reading, senses: index === 0 ? orderSensesByContext(senses, context, dictionary) : senses };
  });

  const hasPlainMeaning = all.some(({ senses }) => senses.some(isPlainMeaning));
  return all.map(({ reading, senses }) => {
    const [withheld, shown] = partition(senses, (sense) => hasPlainMeaning && Boolean(sense.adult));
    return { reading, shown, withheld };
  });
}

/** The senses for each of a token's readings, in the token's order. Its `line` decides which sense is first. */
export function meaningsOf(token: Token, dictionary: Dictionary, line: readonly Token[] = []): Meaning[] {
  return sensesByReading(token, dictionary, line).map(({ reading, shown, withheld }) => ({
    reading,
    senses: inPlainNotation(shown),
    adultSenses: inPlainNotation(withheld),
  }));
}

/** Tells a maintainer which rule or row chose the meaning at the top of the Word Sheet. */
export function whyFirstSense(
  token: Token,
  dictionary: Dictionary,
  line: readonly Token[],
): string | undefined {
  const [first] = sensesByReading(token, dictionary, line).flatMap(({ shown }) => shown);
  if (!first) return undefined;
  return first.chosenBy ?? (first.rank ? 'a row of data/senses/first/' : "the dictionary's order");
}

/** The meaning at the top of the Word Sheet. */
export function firstSenseOf(meanings: Meaning[]): string | undefined {
  return meanings.flatMap(({ senses }) => senses)[0];
}
