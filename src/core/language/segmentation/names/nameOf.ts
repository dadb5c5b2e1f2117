import { capitalize } from 'es-toolkit/string';

import type { Dictionary } from '../../dictionary/contract';
import { distinctReadings } from '../../readings/distinctReadings';
import type { FoundWord } from '../contract';

/** Characters that a name reads otherwise than everyday text does. */
const IN_NAMES: Partial<Record<string, string>> = {
  什: 'shí',
  塞: 'sài',
  勒: 'lè',
  得: 'dé',
  蒙: 'méng',
  娜: 'nà',
  莎: 'shā',
  露: 'lù',
  乐: 'lè',
  长: 'cháng',
  子: 'zǐ',
};

/** The reading of one word of a name, with its capital. */
export function readingInName(text: string, dictionary: Dictionary): string {
  const syllables = Array.from(
    text,
    (character) => IN_NAMES[character] ?? distinctReadings(dictionary.lookup(character))[0],
  );
  return capitalize(syllables.join(' '));
}

/** `detail` tells a maintainer how the name was known. */
export function nameOf(text: string, readings: string[], detail: string): FoundWord {
  return { text, readings, formation: { kind: 'name' }, cause: { step: 'name', detail } };
}
