import { uniqBy } from 'es-toolkit/array';

import { briefActions } from './briefActions';
import { doubledWords } from './doubledWords';
import { familiarNames } from './familiarNames';
import type { PatternSources, PatternWord } from './patternWord';

/** The words that school Chinese makes by a pattern, by their text. A name wins over a doubled word, and that over a verb. */
export function patternWords(sources: PatternSources): Map<string, PatternWord> {
  const words = [...familiarNames(sources), ...doubledWords(sources), ...briefActions(sources)];
  return new Map(uniqBy(words, ({ text }) => text).map((word) => [word.text, word]));
}
