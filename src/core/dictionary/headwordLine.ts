import { codePointLength } from '../codePoints';
import { readingOf } from '../readings/readingOf';
import type { DictEntry } from '../records';
import type { ReadingCounts, WordClass } from './contract';

/*
 * One line of the asset for each simplified headword, in tab-separated fields:
 *   a word     长高 ⇥ v ⇥ 長高/zhang3 gao1/to grow taller     classes, then a field for each entry
 *   a phrase   说中文 ⇥ 12                                    the lengths of its words
 * The classes of a character with several readings are followed by their counts: v xíng:2943 háng:218.
 * A traditional form equal to the headword is left empty.
 */
export const FIELD_SEPARATOR = '\t';

const CLASS_LETTERS: Record<WordClass, string> = {
  verb: 'v',
  adjective: 'a',
  adverb: 'd',
  noun: 'n',
  pronoun: 'r',
  number: 'm',
  place: 's',
  name: 'x',
};
const WORD_CLASSES = Object.keys(CLASS_LETTERS) as WordClass[];

export function encodeWord(
  headword: string,
  classes: WordClass[],
  entries: DictEntry[],
  counts: ReadingCounts = {},
): string {
  const fields = entries.map(({ traditional, pinyinNumbered, senses }) =>
    [traditional === headword ? '' : traditional, pinyinNumbered, ...senses].join('/'),
  );
  const letters = classes.map((name) => CLASS_LETTERS[name]).join('');
  const tag = [letters, ...Object.entries(counts).map((pair) => pair.join(':'))].join(' ');
  return [headword, tag, ...fields].join(FIELD_SEPARATOR);
}

export function encodePhrase(words: string[]): string {
  return words.join('') + FIELD_SEPARATOR + words.map((word) => codePointLength(word)).join('');
}

export function decodeEntries(line: string): DictEntry[] {
  const [simplified = '', tag = '', ...fields] = line.split(FIELD_SEPARATOR);
  if (fields.length === 0) {
    const characters = Array.from(simplified);
    const words = Array.from(tag, (length) => characters.splice(0, Number(length)).join(''));
    return [{ simplified, traditional: simplified, pinyinNumbered: '', pinyinMarked: '', senses: [], words }];
  }
  return fields.map((field) => {
    const parts = field.split('/');
    const pinyinNumbered = parts[1] ?? '';
    return {
      simplified,
      traditional: parts[0] || simplified,
      pinyinNumbered,
      pinyinMarked: readingOf(simplified, pinyinNumbered),
      senses: parts.slice(2),
    };
  });
}

const tagsOf = (line: string): string[] => (line.split(FIELD_SEPARATOR, 2)[1] ?? '').split(' ');

export function decodeReadingCounts(line: string): ReadingCounts {
  const pairs = tagsOf(line)
    .slice(1)
    .map((pair) => pair.split(':'));
  return Object.fromEntries(pairs.map(([reading = '', count]) => [reading, Number(count)]));
}

export function decodeClasses(line: string): WordClass[] {
  const [letters = ''] = tagsOf(line);
  return WORD_CLASSES.filter((name) => letters.includes(CLASS_LETTERS[name]));
}
