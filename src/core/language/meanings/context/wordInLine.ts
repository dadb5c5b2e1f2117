import { memoize } from 'es-toolkit/function';

import type { Token } from '@/core/records';
import type { Dictionary } from '../../dictionary/contract';
import { fitsAnyPattern, type Neighbour } from '../../readings/wordPatterns';
import { everydayClasses } from './everydayClasses';

type ReadWord = Neighbour & Pick<Token, 'readings'>;

/** A word with the words before and after it in its line. */
export interface WordInLine {
  before: ReadWord[];
  word: ReadWord;
  after: ReadWord[];
}

/** A word, its line, and what the kinds of grammar ask of them. */
export interface Setting extends WordInLine {
  dictionary: Dictionary;
  /** Whether the word, or the one `offset` places on, fits one term of a pattern. */
  is(term: string, offset?: number): boolean;
  /** The first of `patterns` that describes the words around it, or around the word `offset` places on. */
  fitting(patterns: string[], offset?: number): string | undefined;
}

/** A token that is not in `line` stands alone. */
export function wordInLine(token: Token, line: readonly Token[]): WordInLine {
  const index = line.indexOf(token);
  if (index < 0) return { before: [], word: token, after: [] };
  return { before: line.slice(0, index), word: token, after: line.slice(index + 1) };
}

export function settingOf({ before, word, after }: WordInLine, dictionary: Dictionary): Setting {
  const line = [...before, word, ...after];
  const classesOf = memoize((text: string) =>
    everydayClasses(text, line.find((each) => each.text === text)?.readings[0], dictionary),
  );
  const classed = { ...dictionary, classesOf };
  return {
    before,
    word,
    after,
    dictionary,
    is: (term, offset = 0) => fitsAnyPattern([`_ ${term}`], line, before.length + offset - 1, classed),
    fitting: (patterns, offset = 0) =>
      patterns.find((pattern) => fitsAnyPattern([pattern], line, before.length + offset, classed)),
  };
}
