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
  发: 'fā',
  兴: 'xīng',
  仔: 'zǎi',
};

/** The reading of one word of a name, with its capital. */
export function readingInName(text: string, dictionary: Dictionary): string {
  const syllables = Array.from(
    text,
    (character) => IN_NAMES[character] ?? distinctReadings(dictionary.lookup(character))[0],
  );
  return capitalize(syllables.join(' '));
}

/** One reading for each that the surname has as a surname. */
export function fullNameReadings(surname: string, given: string, dictionary: Dictionary): string[] {
  const asSurname = dictionary
    .lookup(surname)
    .filter(({ senses }) => senses.some((sense) => sense.includes('surname')));
  return distinctReadings(asSurname).map(
    (reading) => `${capitalize(reading)} ${readingInName(given, dictionary)}`,
  );
}

/** `detail` tells a maintainer how the name was known. */
export function nameOf(text: string, readings: string[], detail: string): FoundWord {
  return { text, readings, formation: { kind: 'name' }, cause: { step: 'name', detail } };
}
