import { memoize } from 'es-toolkit/function';

import { codePointLength } from '../codePoints';
import type { Dictionary, WordClass } from '../dictionary/contract';
import type { Formation, Token } from '../records';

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
    kind === 'word' && codePointLength(text) >= least && codePointLength(text) <= most;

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

function namedTest(name: string): WordTest {
  const test = NAMED_TESTS[name];
  if (!test) throw new Error(`A pattern asks for ${name}, which is no class or shape.`);
  return test;
}

/** Many patterns share a long list of choices, which is then compiled once. */
const compileChoices = memoize((part: string): Test => {
  const choices = part.split('|');
  const exact = new Set(choices);
  const endings = choices.filter((choice) => choice.startsWith('*')).map((choice) => choice.slice(1));
  const beginnings = choices.filter((choice) => choice.endsWith('*')).map((choice) => choice.slice(0, -1));
  const affixes = [
    ...endings.map((ending) => `${ending}$`),
    ...beginnings.map((beginning) => `^${beginning}`),
  ];
  const affix = affixes.length > 0 ? new RegExp(affixes.join('|')) : undefined;
  const named = choices.filter((choice) => /^[<?]/.test(choice)).map(namedTest);
  return (word, dictionary) => {
    if (!word || word.kind === 'punct') return exact.has('#') || exact.has(word?.text ?? '#');
    if (exact.has(word.text) || affix?.test(word.text)) return true;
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

/** Each side's terms run outwards from the word. */
const compile = memoize((pattern: string): { left: Term[]; right: Term[] } => {
  const [left = [], right = []] = pattern
    .split('_')
    .map((side) => (side.match(/\S+/g) ?? []).map(compileTerm));
  return { left: left.reverse(), right };
});

/** Whether any of `patterns` describes the words around `line[index]`. */
export function fitsAnyPattern(
  patterns: string[],
  line: Neighbour[],
  index: number,
  dictionary: Dictionary,
): boolean {
  function fits(terms: Term[], next: number, position: number, step: number): boolean {
    const term = terms[next];
    if (!term) return true;
    if (!term.isStretch)
      return term.test(line[position], dictionary) && fits(terms, next + 1, position + step, step);
    for (let skipped = 0, at = position; skipped <= LONGEST_STRETCH; skipped++, at += step) {
      if (fits(terms, next + 1, at, step)) return true;
      if (isEdge(line[at]) || !term.test(line[at], dictionary)) break;
    }
    return false;
  }
  return patterns.some((pattern) => {
    const { left, right } = compile(pattern);
    return fits(left, 0, index - 1, -1) && fits(right, 0, index + 1, 1);
  });
}
