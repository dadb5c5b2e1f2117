import type { Dictionary } from '../dictionary/contract';
import type { Neighbour } from '../readings/wordPatterns';
import type { Position } from './contract';

const WORDS_BEHIND = 10;
const WORDS_AHEAD = 4;

/** The word that forward matching finds at the start of `text`, or '' if it finds none. */
export function firstWordOf(text: string, dictionary: Dictionary): string {
  const match = dictionary.longestMatch(text, 0) ?? '';
  return dictionary.factsOf(match).parts?.[0] ?? match;
}

/** The words around this position if `text` were the word there, and the index of `text` among them. */
export function lineWith(text: string, { ahead, before, dictionary }: Position): [Neighbour[], number] {
  const line: Neighbour[] = before.slice(-WORDS_BEHIND);
  const index = line.length;
  line.push({ text, kind: 'word' });
  for (let count = 0, start = text.length; count < WORDS_AHEAD; count++) {
    const next = firstWordOf(ahead.slice(start), dictionary);
    if (!next) break;
    line.push({ text: next, kind: 'word' });
    start += next.length;
  }
  return [line, index];
}
