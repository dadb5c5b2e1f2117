import { chunk } from 'es-toolkit/array';
import { memoize, once } from 'es-toolkit/function';

import { type Dictionary, MAX_WORD_LENGTH, type Script } from './contract';
import { CANON_PREFIX, decodeCanonClause, decodeEntries, decodeFacts, FIELD_SEPARATOR } from './headwordLine';

/** Offsets into the asset. */
interface Range {
  low: number;
  high: number;
}

const NO_BLOCK: Range = { low: 0, high: 0 };
/** Proofreading asks about any run of characters, so what is remembered needs a bound. */
const MOST_REMEMBERED = 5000;

/** The asset's first line, as JSON. The headword lines follow, sorted. */
interface Header {
  simplified: string;
  wordsOnly: string;
  /** Each traditional character, followed by its commonest simplified form. */
  simplifications: string;
  /** The distinct first UTF-16 units of the headwords, and the size of the block of lines for each. */
  initials: string;
  blockSizes: number[];
}

export type ScriptSets = Pick<Header, 'simplified' | 'wordsOnly' | 'simplifications'>;

export function packDictionary(headwordLines: string[], scripts: ScriptSets): string {
  const lines = headwordLines.map((line) => `${line}\n`).sort();
  const blocks = new Map<string, number>();
  for (const line of lines) blocks.set(line.charAt(0), (blocks.get(line.charAt(0)) ?? 0) + line.length);
  const header: Header = {
    ...scripts,
    initials: [...blocks.keys()].join(''),
    blockSizes: [...blocks.values()],
  };
  return `${JSON.stringify(header)}\n${lines.join('')}`;
}

/** Searches the asset where it lies and decodes only the lines asked for, so that opening costs almost nothing. */
export function openDictionary(asset: string): Dictionary {
  const headerEnd = asset.indexOf('\n');
  const header = JSON.parse(asset.slice(0, headerEnd)) as Header;
  const blocks = new Map<string, Range>();
  let blocksEnd = headerEnd + 1;
  header.blockSizes.forEach((size, block) => {
    blocks.set(header.initials.charAt(block), { low: blocksEnd, high: (blocksEnd += size) });
  });
  if (blocksEnd !== asset.length) throw new Error('The dictionary file is incomplete.');
  const simplified = new Set(header.simplified);

  const headwordAt = (lineStart: number): string =>
    asset.slice(lineStart, asset.indexOf(FIELD_SEPARATOR, lineStart));

  /** The start of the last line whose headword shares `text`'s initial and does not sort after it, or −1. */
  function floorLine(text: string): number {
    let { low, high } = blocks.get(text[0]!) ?? NO_BLOCK;
    // Only a block's first line can be the floor of its initial alone.
    if (text.length === 1) return low < high && asset[low + 1] === FIELD_SEPARATOR ? low : -1;
    // The separator sorts before every character, so a line's beginning compares as its headword would.
    const bound = text + FIELD_SEPARATOR;
    const second = bound.charCodeAt(1);
    let floor = -1;
    while (low < high) {
      const middle = (low + high) >>> 1;
      const lineStart = asset.lastIndexOf('\n', middle - 1) + 1;
      // Compared in place, since slicing at each step of a search is slower.
      let difference = asset.charCodeAt(lineStart + 1) - second;
      for (let index = 2; difference === 0 && index < bound.length; index++)
        difference = asset.charCodeAt(lineStart + index) - bound.charCodeAt(index);
      if (difference > 0) {
        high = lineStart;
      } else {
        floor = lineStart;
        low = asset.indexOf('\n', middle) + 1;
      }
    }
    return floor;
  }

  const lineAt = (start: number): string => asset.slice(start, asset.indexOf('\n', start));

  // The commonest words are the slowest to decode, and context rules ask about one neighbour many times.
  const lineOf = memoize((word: string): string => {
    const start = floorLine(word);
    return start >= 0 && headwordAt(start) === word ? lineAt(start) : '';
  });
  const lookup = memoize((word: string) => decodeEntries(lineOf(word)));
  const factsOf = memoize((word: string) => decodeFacts(lineOf(word)));

  function longestPrefix(text: string): string | null {
    const start = floorLine(text);
    if (start < 0) return null;
    const nearest = headwordAt(start);
    if (text.startsWith(nearest)) {
      // Its entries and facts are asked for next, which need not cost another search.
      if (!lineOf.cache.has(nearest)) lineOf.cache.set(nearest, lineAt(start));
      return nearest;
    }
    // Any headword that begins `text` also begins the headword that sorts just before it.
    let shared = 0;
    while (nearest[shared] === text[shared]) shared++;
    return longestPrefix(text.slice(0, shared));
  }

  // Few lines have a traditional character, so the table is built when the first one is met.
  const simplifications = once(
    () => new Map(chunk(Array.from(header.simplifications), 2) as [string, string][]),
  );

  return {
    lookup,
    longestMatch(text, start) {
      if (lineOf.cache.size > MOST_REMEMBERED)
        for (const { cache } of [lineOf, lookup, factsOf]) cache.clear();
      const fits = start === 0 && text.length <= MAX_WORD_LENGTH;
      return longestPrefix(
        fits
          ? text
          : Array.from(text)
              .slice(start, start + MAX_WORD_LENGTH)
              .join(''),
      );
    },
    scriptOf(character): Script {
      if (simplified.has(character)) return 'simplified';
      return header.wordsOnly.includes(character) ? 'wordsOnly' : 'traditional';
    },
    longestCanonClause(text) {
      const clause = longestPrefix(CANON_PREFIX + text);
      return clause ? decodeCanonClause(lineOf(clause)) : [];
    },
    simplifiedFormOf: (character) => simplifications().get(character),
    factsOf,
    classesOf: (word) => factsOf(word).classes,
    readingCountsOf: (character) => factsOf(character).readingCounts,
  };
}
