import { memoize } from 'es-toolkit/function';
import { invert } from 'es-toolkit/object';

import type { DictEntry, Formation } from '@/core/records';
import { readingOf } from './readingOf';
import type { CanonWord, WordClass, WordFacts } from './contract';

/*
 * The asset has three kinds of line, in tab-separated fields:
 *   a word     长高 ⇥ 2v ⇥ 長高/zhang3 gao1/zhǎng gāo/to grow taller    its facts, then its entries
 *   a phrase   说中文 ⇥ 12                                    the UTF-16 lengths of its words
 *   a clause   ␣草长莺飞 ⇥ 草 长:zhǎng 莺 飞                    the words of a clause of the canon
 * The facts are the commonness and the class letters. Reading counts (xíng:2943), a formation (doubled=弯) and the
 * lengths of a parted word's parts follow, after spaces. A traditional form equal to the headword is left empty. So is
 * the tone-marked reading of the rarest words: making it takes time, but storing it for all would add a megabyte.
 */
export const FIELD_SEPARATOR = '\t';

/** No headword begins with a space, so the canon's clauses sort into a block of their own. */
export const CANON_PREFIX = ' ';

const NO_FACTS: WordFacts = { classes: [], commonness: 0, readingCounts: {} };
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
const CLASSES_BY_LETTER: Partial<Record<string, WordClass>> = invert(CLASS_LETTERS);

const encodeParts = (parts: string[]): string => parts.map((part) => part.length).join('');

function decodeParts(line: string, lengths: string): string[] {
  const parts: string[] = [];
  for (let index = 0, end = 0; index < lengths.length; index++)
    parts.push(line.slice(end, (end += Number(lengths[index]))));
  return parts;
}

function encodeFacts({ classes, commonness, readingCounts, formation, parts }: WordFacts): string {
  return [
    `${commonness}${classes.map((name) => CLASS_LETTERS[name]).join('')}`,
    ...Object.entries(readingCounts).map((pair) => pair.join(':')),
    ...(formation ? [`${formation.kind}=${formation.base ?? ''}`] : []),
    ...(parts ? [encodeParts(parts)] : []),
  ].join(' ');
}

export function encodeWord(headword: string, facts: WordFacts, entries: DictEntry[]): string {
  const fields = entries.map(({ traditional, pinyinNumbered, pinyinMarked, senses }) =>
    [
      traditional === headword ? '' : traditional,
      pinyinNumbered,
      facts.commonness > 1 ? pinyinMarked : '',
      ...senses,
    ].join('/'),
  );
  return [headword, encodeFacts(facts), ...fields].join(FIELD_SEPARATOR);
}

export function encodePhrase(words: string[]): string {
  return words.join('') + FIELD_SEPARATOR + encodeParts(words);
}

export function encodeCanonClause(words: CanonWord[]): string {
  const cells = words.map(({ text, reading }) =>
    reading ? `${text}:${reading.replaceAll(' ', '_')}` : text,
  );
  return CANON_PREFIX + words.map(({ text }) => text).join('') + FIELD_SEPARATOR + cells.join(' ');
}

export function decodeEntries(line: string): DictEntry[] {
  const cells = line.split(FIELD_SEPARATOR);
  const simplified = cells[0]!;
  const entries: DictEntry[] = [];
  for (let index = 2; index < cells.length; index++) {
    const parts = cells[index]!.split('/');
    const pinyinNumbered = parts[1] ?? '';
    entries.push({
      simplified,
      traditional: parts[0] || simplified,
      pinyinNumbered,
      pinyinMarked: parts[2] || readingOf(simplified, pinyinNumbered),
      senses: parts.slice(3),
    });
  }
  return entries;
}

/** Most words have only a commonness and classes, and share their facts with many others. */
const plainFacts = memoize((letters: string): WordFacts => ({
  classes: Array.from(letters).flatMap((letter) => CLASSES_BY_LETTER[letter] ?? []),
  commonness: Number(letters[0]),
  readingCounts: {},
}));

export function decodeFacts(line: string): WordFacts {
  const start = line.indexOf(FIELD_SEPARATOR) + 1;
  if (start === 0) return NO_FACTS;
  const end = line.indexOf(FIELD_SEPARATOR, start);
  if (end < 0)
    return { classes: [], commonness: 0, readingCounts: {}, parts: decodeParts(line, line.slice(start)) };
  const field = line.slice(start, end);
  if (!field.includes(' ')) return plainFacts(field);
  const cells = field.split(' ');
  const { classes, commonness } = plainFacts(cells[0]!);
  const facts: WordFacts = { classes, commonness, readingCounts: {} };
  for (let index = 1; index < cells.length; index++) {
    const cell = cells[index]!;
    const colon = cell.indexOf(':');
    if (colon >= 0) facts.readingCounts[cell.slice(0, colon)] = Number(cell.slice(colon + 1));
    else if (cell.includes('=')) facts.formation = decodeFormation(cell);
    else facts.parts = decodeParts(line, cell);
  }
  return facts;
}

function decodeFormation(cell: string): Formation {
  const [kind, base] = cell.split('=') as [Formation['kind'], string];
  return base ? { kind, base } : { kind };
}

export function decodeCanonClause(line: string): CanonWord[] {
  const [, cells = ''] = line.split(FIELD_SEPARATOR);
  return cells.split(' ').map((cell) => {
    const [text = '', reading] = cell.split(':');
    return reading ? { text, reading: reading.replaceAll('_', ' ') } : { text };
  });
}
