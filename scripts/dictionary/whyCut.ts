import { once } from 'es-toolkit/function';

import type { Dictionary } from '@/core/language/dictionary/contract';
import type { Segment } from '@/core/language/segmentation/contract';

import { filesIn, parseWords, readRows } from './dataFiles';

const listedAsParted = once(
  () => new Set(readRows('parted-words.txt').flatMap((row) => parseWords(row).map(({ text }) => text))),
);
const supplementFiles = once(
  () =>
    new Map(
      filesIn('supplement', '.u8').flatMap((file) =>
        readRows(file).map((row) => [row.split(' ')[1], file] as const),
      ),
    ),
);

function whyMatched({ text, formation, kind }: Segment): string {
  if (kind !== 'word') return 'no headword';
  if (formation) return `the longest match, a pattern word (${formation.kind})`;
  const file = supplementFiles().get(text);
  return `the longest match${file ? `, with an entry in data/${file}` : ''}`;
}

function whyParted(match: string, dictionary: Dictionary): string {
  const { parts = [], commonness } = dictionary.factsOf(match);
  const cut = parts.join('|');
  if (commonness === 0) return `the phrase ${cut}, which the word counts make likelier than the longest word`;
  return listedAsParted().has(match)
    ? `${cut} is in data/parted-words.txt`
    : `${cut} is parted by the build, as a rare word that everyday ones spell`;
}

/** Which row or rule decided where a word ends. Punctuation, digits and letters have no answer. */
export function whyCut(word: Segment, dictionary: Dictionary): string | undefined {
  if (!word.cause) return undefined;
  const { step, detail = '' } = word.cause;
  switch (step) {
    case 'match':
      return whyMatched(word);
    case 'parts':
      return whyParted(detail, dictionary);
    case 'canon':
      return 'a clause of data/canon/';
    case 'number':
      return 'a number';
    case 'name':
      return `a name: ${detail}`;
    case 'rule':
      return `a cut rule: ${detail}`;
    case 'verse':
      return `old verse has no ${detail}`;
    case 'erhua':
      return 'a noun and 儿';
  }
}
