import { uniqBy } from 'es-toolkit/array';

import { codePointLength } from '@/core/text/codePoints';
import type { Dictionary } from '../dictionary/contract';
import { sameReading } from '../readings/distinctReadings';
import type { Token } from '@/core/records';
import { orderSensesByContext } from './context/senseInContext';
import { wordInLine } from './context/wordInLine';
import { entriesOfPart } from './entriesOfPart';
import { isPlainMeaning, orderedSenses } from './orderedSenses';
import { plainSense } from './plainSense';
import { preferring } from './preferring';
import { senseNamed } from './sense';
import { syllablesByCharacter } from './syllablesByCharacter';

/** The dictionary has no entry for it, since 儿 by itself is never read so. */
const ERHUA_SENSE = 'an ending that adds an r sound to the syllable before';

export interface CharacterMeaning {
  character: string;
  /** As it is said in this word and this line. */
  syllable: string;
  /** Missing where the dictionary has none for that syllable, or none that is fit to show unasked. */
  sense?: string;
}

/** The distinct characters of a word of several, each with the meaning that it would have if it were a word. */
export function characterMeanings(
  token: Token,
  dictionary: Dictionary,
  line: readonly Token[] = [],
): CharacterMeaning[] {
  const [reading] = token.readings;
  if (!reading || codePointLength(token.text) < 2) return [];
  const { before, after } = wordInLine(token, line);
  const syllables = syllablesByCharacter(token.text, reading);
  const characters = Array.from(token.text, (text, index) => ({ text, kind: token.kind, readings: syllables.slice(index, index + 1) }));
  const spoken = syllablesByCharacter(token.text, token.spoken ?? reading);
  // The traditional spelling tells which of a character's entries is meant: 麵, noodles, in 面条.
  const entry = dictionary.lookup(token.text).find(({ pinyinMarked }) => sameReading(pinyinMarked, reading));
  const traditional = Array.from(entry?.traditional ?? '');

  function firstSense(character: string, index: number): string | undefined {
    if (syllables[index] === 'r') return ERHUA_SENSE;
    const entries = preferring(
      entriesOfPart(character, syllables[index]!, dictionary),
      (own) =>
        own.traditional === traditional[index] && orderedSenses([own], dictionary).some(isPlainMeaning),
    );
    const senses = orderedSenses(entries, dictionary).filter((sense) => !sense.adult);
    const surname = token.formation?.kind === 'name' && index === 0 && senseNamed('surname ', senses);
    const context = {
      before: [...before, ...characters.slice(0, index)],
      word: characters[index]!,
      after: [...characters.slice(index + 1), ...after],
    };
    const first = surname || orderSensesByContext(senses, context, dictionary)[0];
    return first && plainSense(first.text);
  }

  const voiced = characters.flatMap(({ text }, index) =>
    spoken[index] ? [{ character: text, syllable: spoken[index], sense: firstSense(text, index) }] : [],
  );
  return uniqBy(voiced, ({ character }) => character);
}
