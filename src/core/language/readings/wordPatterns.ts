import { memoize } from 'es-toolkit/function';
import { inRange } from 'es-toolkit/math';

import { codePointLength } from '@/core/text/codePoints';
import type { Formation, Token } from '@/core/records';
import type { Dictionary, WordClass } from '../dictionary/contract';

/*
 * A pattern describes the words around one word, which is written `_`. Its terms are parted by spaces:
 *   很|太       any one of these words
 *   *子 一*     a word that ends or begins so
 *   <verb>      a word of this class or shape; digits are a <number>, letters a <name>
 *   ? ?? ????   a word of one character, of two or more, or of four or more
 *   #           the edge of a clause: punctuation, a gap, or either end of the line
 *   !很|太      anything else
 *   <verb>&!是  a word that fits both parts
 *   …           up to eight words of the same clause
 *   !的…        the same, where each of them fits the term
 */
export type Neighbour = Pick<Token, 'text' | 'kind' | 'formation'>;

type Test = (word: Neighbour | undefined, dictionary: Dictionary) => boolean;
type WordTest = (word: Neighbour, dictionary: Dictionary) => boolean;

interface Term {
  test: Test;
  isStretch: boolean;
}

const STRETCH = '…';
const LONGEST_STRETCH = 8;
const NAMED_CHOICE = /<[^|]*|\?+/g;
const DIGIT = /\p{Nd}/u;
/** 慢慢, 绿油油 and 一步一步, but not a word for a relative, such as 妈妈. */
const DOUBLED = /([^妈爸爷奶哥姐弟妹叔伯姑舅婆公姥宝娃太])\1|^(..)\2$/u;

const FORMATION_CLASSES: Record<Formation['kind'], WordClass[]> = {
  briefAction: ['verb'],
  doubled: ['adjective'],
  erhua: ['noun'],
  number: ['number'],
  ordinal: ['number'],
  name: ['name'],
};

function classesOf({ text, kind, formation }: Neighbour, dictionary: Dictionary): WordClass[] {
  if (kind === 'latin') return [DIGIT.test(text) ? 'number' : 'name'];
  return formation ? FORMATION_CLASSES[formation.kind] : dictionary.classesOf(text);
}

const ofClass =
  (name: WordClass): WordTest =>
  (word, dictionary) =>
    classesOf(word, dictionary).includes(name);

const ofLength =
  (least: number, most = Infinity): WordTest =>
  ({ text, kind }) =>
    kind === 'word' && inRange(codePointLength(text), least, most + 1);

const NAMED_TESTS: Record<string, WordTest> = {
  '<verb>': ofClass('verb'),
  '<adjective>': ofClass('adjective'),
  '<adverb>': ofClass('adverb'),
  '<noun>': ofClass('noun'),
  '<pronoun>': ofClass('pronoun'),
  '<number>': ofClass('number'),
  '<place>': ofClass('place'),
  '<name>': ofClass('name'),
  '?': ofLength(1, 1),
  '??': ofLength(2),
  '????': ofLength(4),
  '<doubled>': ({ text, kind }) => kind === 'word' && DOUBLED.test(text),
  '<blank>': ({ kind }) => kind === 'blank',
};

const isEdge = (word?: Neighbour): boolean => !word || word.kind === 'punct';

function hasAffixIn(choices: Set<string>, text: string): boolean {
  for (let length = 1; length <= text.length; length++) {
    if (choices.has(`*${text.slice(-length)}`) || choices.has(`${text.slice(0, length)}*`)) return true;
  }
  return false;
}

function namedTest(name: string): WordTest {
  const test = NAMED_TESTS[name];
  if (!test) throw new Error(`A pattern asks for ${name}, which is no class or shape.`);
  return test;
}

/** Many patterns share a long list of choices, which is then compiled once. */
const compileChoices = memoize((part: string): Test => {
  const choices = new Set(part.split('|'));
  const named = (part.match(NAMED_CHOICE) ?? []).map(namedTest);
  const hasAffixes = part.includes('*');
  return (word, dictionary) => {
    if (!word || word.kind === 'punct') return choices.has('#') || choices.has(word?.text ?? '#');
    if (choices.has(word.text) || (hasAffixes && hasAffixIn(choices, word.text))) return true;
    for (const test of named) if (test(word, dictionary)) return true;
    return false;
  };
});

function compileTest(term: string): Test {
  if (term.includes('&')) {
    const parts = term.split('&').map(compileTest);
    return (word, dictionary) => parts.every((part) => part(word, dictionary));
  }
  if (!term.startsWith('!')) return compileChoices(term);
  const test = compileChoices(term.slice(1));
  return (word, dictionary) => !test(word, dictionary);
}

function compileTerm(term: string): Term {
  if (term === STRETCH) return { test: () => true, isStretch: true };
  const isStretch = term.endsWith(STRETCH);
  return { test: compileTest(isStretch ? term.slice(0, -1) : term), isStretch };
}

const compileSide = (side: string): Term[] => (side.match(/\S+/g) ?? []).map(compileTerm);

// Each side's terms run outwards from the word. Most patterns fail on the left, and their right is never compiled.
const leftOf = memoize((pattern: string) => compileSide(pattern.slice(0, pattern.indexOf('_'))).reverse());
const rightOf = memoize((pattern: string) => compileSide(pattern.slice(pattern.indexOf('_') + 1)));

/** Whether `terms`, from the one at `next`, fit the words from `position` on in the direction of `step`. */
function fits(
  terms: Term[],
  next: number,
  line: Neighbour[],
  position: number,
  step: number,
  dictionary: Dictionary,
): boolean {
  for (; next < terms.length; next++, position += step) {
    const { test, isStretch } = terms[next]!;
    if (!isStretch) {
      if (!test(position < 0 ? undefined : line[position], dictionary)) return false;
      continue;
    }
    for (let skipped = 0; skipped <= LONGEST_STRETCH; skipped++, position += step) {
      if (fits(terms, next + 1, line, position, step, dictionary)) return true;
      if (isEdge(line[position]) || !test(line[position], dictionary)) break;
    }
    return false;
  }
  return true;
}

/** Whether any of `patterns` describes the words around `line[index]`. */
export function fitsAnyPattern(
  patterns: string[],
  line: Neighbour[],
  index: number,
  dictionary: Dictionary,
): boolean {
  for (let each = 0; each < patterns.length; each++) {
    const pattern = patterns[each]!;
    if (
      fits(leftOf(pattern), 0, line, index - 1, -1, dictionary) &&
      fits(rightOf(pattern), 0, line, index + 1, 1, dictionary)
    )
      return true;
  }
  return false;
}
