import { difference, uniqBy } from 'es-toolkit/array';

import { codePointLength } from '@/core/text/codePoints';
import type { Token } from '@/core/records';
import type { Dictionary } from '../dictionary/contract';
import { sameReading } from '../readings/distinctReadings';
import { orderSensesByContext } from './context/senseInContext';
import { wordInLine } from './context/wordInLine';
import { entriesOfPart } from './entriesOfPart';
import { isPlainMeaning, orderedSenses } from './orderedSenses';
import { plainSense } from './plainSense';
import { preferring } from './preferring';
import { type Sense, senseNamed, wordingsOf } from './sense';
import { syllablesByCharacter } from './syllablesByCharacter';

/** The dictionary has no entry for it, since 儿 by itself is never read so. */
const ERHUA_SENSE = 'an ending that adds an r sound to the syllable before';

const EMPTY_WORDS = /^(the|and|for|with|from|sth|one|etc|not|out|something|someone)$/;

function tellingWords(sense: Sense): string[] {
  const words =
    wordingsOf(sense)
      .join(' ')
      .toLowerCase()
      .match(/[a-z]{3,}/g) ?? [];
  return words.filter((word) => !EMPTY_WORDS.test(word));
}

/** A character's sense that shares an English word with the whole word's is the one in it: "meeting" in 会议. */
function sharingWords(senses: Sense[], ofWord: string[]): Sense | undefined {
  return senses.find(
    (sense) => isPlainMeaning(sense) && tellingWords(sense).some((word) => ofWord.includes(word)),
  );
}

export interface CharacterMeaning {
  character: string;
  /** As it is said in this word and this line. */
  syllable: string;
  /** Missing where the dictionary has none for that syllable, or none that is fit to show unasked. */
  sense?: string;
}

/** The distinct characters of a word of several, each with its meaning in that word or else its usual one. */
export function characterMeanings(
  token: Token,
  dictionary: Dictionary,
  line: readonly Token[] = [],
): CharacterMeaning[] {
  const [reading] = token.readings;
  if (!reading || codePointLength(token.text) < 2) return [];
  const { before, after } = wordInLine(token, line);
  const syllables = syllablesByCharacter(token.text, reading);
  const characters = Array.from(token.text, (text, index) => ({
    text,
    kind: token.kind,
    readings: syllables.slice(index, index + 1),
  }));
  const spoken = syllablesByCharacter(token.text, token.spoken ?? reading);
  // The traditional spelling tells which of a character's entries is meant: 麵, noodles, in 面条.
  const entry = dictionary.lookup(token.text).find(({ pinyinMarked }) => sameReading(pinyinMarked, reading));
  const traditional = Array.from(entry?.traditional ?? '');
  const sensesOf = characters.map(({ text }, index) => {
    const entries = preferring(
      entriesOfPart(text, syllables[index] ?? '', dictionary),
      (own) =>
        own.traditional === traditional[index] && orderedSenses([own], dictionary).some(isPlainMeaning),
    );
    return orderedSenses(entries, dictionary).filter((sense) => !sense.adult);
  });
  const ofWord = entry ? orderedSenses([entry], dictionary).slice(0, 2).flatMap(tellingWords) : [];

  function firstSense(index: number): string | undefined {
    if (syllables[index] === 'r') return ERHUA_SENSE;
    const senses = sensesOf[index]!;
    const surname = token.formation?.kind === 'name' && index === 0 && senseNamed('surname ', senses);
    // 发 has said "hair" in 头发, so 头 need not.
    const saidByOthers = sensesOf.flatMap(([first], at) =>
      first && characters[at]!.text !== characters[index]!.text ? tellingWords(first) : [],
    );
    const context = {
      before: [...before, ...characters.slice(0, index)],
      word: characters[index]!,
      after: [...characters.slice(index + 1), ...after],
    };
    // Sentence rules say nothing of a word's inside, but a number does: 十分 in 八点十分 is a wrong cut.
    const isCounted = index > 0 && dictionary.classesOf(characters[index - 1]!.text).includes('number');
    const [usual] = isCounted ? orderSensesByContext(senses, context, dictionary) : senses;
    const first = surname || (sharingWords(senses, difference(ofWord, saidByOthers)) ?? usual);
    return first && plainSense(first.text);
  }

  const voiced = characters.flatMap(({ text }, index) =>
    spoken[index] ? [{ character: text, syllable: spoken[index], sense: firstSense(index) }] : [],
  );
  return uniqBy(voiced, ({ character }) => character);
}
