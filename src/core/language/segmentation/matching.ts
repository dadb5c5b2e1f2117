import { holdsChinese } from '@/core/text/chinese';
import { type Dictionary, MAX_WORD_LENGTH } from '../dictionary/contract';
import type { CutCause, FoundWord } from './contract';
import type { Glyph } from './glyphs';
import { latinRunEnds } from './latinRuns';

/** A line's glyphs, with what matching asks of each position. Every `…Ends` holds an index into `glyphs`. */
export interface Line {
  glyphs: Glyph[];
  text: string;
  /** Where each glyph begins in `text`, and then where that ends. */
  offsets: number[];
  /** The first glyph from each on that is not Chinese. */
  clauseEnds: number[];
  /** The first glyph from each on that no headword can hold. */
  matchableEnds: number[];
  runEnds: (number | undefined)[];
}

export const BY_MATCH: CutCause = { step: 'match' };

export function lineOf(glyphs: Glyph[]): Line {
  let text = '';
  const offsets = [0];
  for (let index = 0; index < glyphs.length; index++) offsets.push((text += glyphs[index]!.text).length);
  const clauseEnds = new Array<number>(glyphs.length);
  const matchableEnds = new Array<number>(glyphs.length);
  for (let index = glyphs.length - 1, clauseEnd = index + 1, matchableEnd = clauseEnd; index >= 0; index--) {
    const { kind } = glyphs[index]!;
    if (kind !== 'chinese') {
      clauseEnd = index;
      if (kind !== 'alphanumeric' && kind !== 'punctuation') matchableEnd = index;
    }
    clauseEnds[index] = clauseEnd;
    matchableEnds[index] = matchableEnd;
  }
  return { glyphs, text, offsets, clauseEnds, matchableEnds, runEnds: latinRunEnds(glyphs) };
}

export function beginsClause({ glyphs }: Line, index: number): boolean {
  return index === 0 || glyphs[index - 1]!.kind !== 'chinese';
}

/** The index of the glyph after `word`, which begins at `start`. */
export function endOf({ offsets }: Line, word: string, start: number): number {
  const last = offsets[start]! + word.length;
  let end = start + 1;
  while (offsets[end]! < last) end++;
  return end;
}

/** A match has a Chinese character, crosses nothing unreadable, and cuts no run of digits or letters. */
function matchAt(line: Line, start: number, dictionary: Dictionary): string | null {
  const { text, offsets, clauseEnds, matchableEnds, runEnds } = line;
  let limit = Math.min(matchableEnds[start]!, start + MAX_WORD_LENGTH);
  while (limit > start) {
    const match = dictionary.longestMatch(text.slice(offsets[start], offsets[limit]), 0);
    if (!match || (clauseEnds[start] === start && !holdsChinese(match))) return null;
    const end = endOf(line, match, start);
    if ((runEnds[end - 1] ?? end) === end) return match;
    limit = end - 1;
  }
  return null;
}

/** The words that the longest match gives. It resumes at the last of its parts: 在教育 must not cut 教育部. */
export function matchedWords(line: Line, start: number, dictionary: Dictionary): FoundWord[] {
  const match = matchAt(line, start, dictionary);
  if (!match) return [];
  if (match.length === 1) return [{ text: match, cause: BY_MATCH }];
  const { parts, commonness } = dictionary.factsOf(match);
  const staysWhole =
    !parts ||
    (commonness > 0 && beginsClause(line, start) && endOf(line, match, start) === line.clauseEnds[start]);
  if (staysWhole) return [{ text: match, cause: BY_MATCH }];
  const cause: CutCause = { step: 'parts', detail: match };
  return parts.slice(0, -1).map((text) => ({ text, cause }));
}
