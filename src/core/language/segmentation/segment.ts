import { holdsChinese } from '@/core/text/chinese';
import { type Dictionary, MAX_WORD_LENGTH } from '../dictionary/contract';
import { distinctReadings } from '../readings/distinctReadings';
import type { Token } from '@/core/records';
import { canonWords } from './canonWords';
import type { CutCause, FoundWord, Segment } from './contract';
import { withErhua } from './erhua';
import type { Glyph } from './glyphs';
import { latinRunEnds } from './latinRuns';
import { modernWordsIn } from './modernWords';
import { nameAt } from './names/nameAt';
import { numberAt } from './numbers';
import { cutByRule } from './ruleCuts';

const MATCH: CutCause = { step: 'match' };
const DOUBLED_PUNCTUATION = '…—';
const LOOKAHEAD = 12;
const NEARBY = 50;

export function spell(glyphs: Glyph[]): string {
  let text = '';
  for (const glyph of glyphs) text += glyph.text;
  return text;
}

function withoutReading(glyphs: Glyph[], kind: Token['kind'], reason?: Token['reason']): Segment {
  return { text: spell(glyphs), kind, readings: [], glyphs, entries: [], reason };
}

/** For each glyph, the index of the first glyph from there on that fails `belongs`. */
function stretchEnds(glyphs: Glyph[], belongs: (glyph: Glyph) => boolean): number[] {
  const ends = new Array<number>(glyphs.length);
  for (let index = glyphs.length - 1, end = glyphs.length; index >= 0; index--) {
    if (!belongs(glyphs[index]!)) end = index;
    ends[index] = end;
  }
  return ends;
}

/** Forward maximum matching over a whole line. docs/words.md describes the steps around it. */
export function segment(glyphs: Glyph[], dictionary: Dictionary): Segment[] {
  const runEnds = latinRunEnds(glyphs);
  const clauseEnds = stretchEnds(glyphs, ({ kind }) => kind === 'chinese');
  const matchableEnds = stretchEnds(
    glyphs,
    ({ kind }) => kind === 'chinese' || kind === 'alphanumeric' || kind === 'punctuation',
  );
  const line = spell(glyphs);
  const offsets = [0];
  for (let index = 0; index < glyphs.length; index++)
    offsets.push(offsets[index]! + glyphs[index]!.text.length);
  const textOf = (start: number, end: number): string => line.slice(offsets[start], offsets[end]);
  const beginsClause = (index: number): boolean => glyphs[index - 1]?.kind !== 'chinese';
  const segments: Segment[] = [];
  const names = new Map<string, FoundWord>();

  function endOf(text: string, start: number): number {
    let end = start + 1;
    while (offsets[end]! < offsets[start]! + text.length) end++;
    return end;
  }

  /** A match has a Chinese character, crosses nothing unreadable, and cuts no run of digits or letters. */
  function matchAt(start: number): string | null {
    let limit = Math.min(matchableEnds[start]!, start + MAX_WORD_LENGTH);
    while (limit > start) {
      const match = dictionary.longestMatch(textOf(start, limit), 0);
      if (!match || (clauseEnds[start] === start && !holdsChinese(match))) return null;
      const end = endOf(match, start);
      if ((runEnds[end - 1] ?? end) === end) return match;
      limit = end - 1;
    }
    return null;
  }

  /** Matching resumes at the last of a match's parts, which may run on: 在教育 must not cut 教育部. */
  function matchedWords(start: number): FoundWord[] {
    const match = matchAt(start);
    if (!match) return [];
    const { parts, commonness } = dictionary.factsOf(match);
    if (!parts || (commonness > 0 && beginsClause(start) && endOf(match, start) === clauseEnds[start])) return [{ text: match, cause: MATCH }];
    const cause: CutCause = { step: 'parts', detail: match };
    return parts.slice(0, -1).map((text) => ({ text, cause }));
  }

  /** The word that takes the place of a matched one, if there is any. */
  function betterWord(start: number, matched: string): FoundWord | undefined {
    const ahead = textOf(start, Math.min(clauseEnds[start]!, start + LOOKAHEAD));
    const nearby = textOf(start > NEARBY ? start - NEARBY : 0, start + NEARBY);
    const here = { ahead, matched, nearby, before: segments, names, dictionary };
    const found = numberAt(here) ?? nameAt(here) ?? cutByRule(here);
    if (found?.cause.step === 'name') names.set(ahead.charAt(0), found);
    return found;
  }

  function word(found: FoundWord, start: number): Segment {
    const { text, settledReading, cause } = found;
    const own = glyphs.slice(start, endOf(text, start));
    if (own.length === 1 && dictionary.scriptOf(text) === 'wordsOnly') {
      return withoutReading(own, 'unreadable', 'traditional');
    }
    const entries = found.readings ? [] : dictionary.lookup(text);
    const readings = found.readings ?? distinctReadings(entries);
    const formation = own.length > 1 ? (found.formation ?? dictionary.factsOf(text).formation) : undefined;
    const kind = readings.length > 0 ? 'word' : 'unknownWord';
    return { text, kind, readings, glyphs: own, entries, formation, settledReading, cause };
  }

  function unmatched(start: number): Segment {
    const first = glyphs[start]!;
    const runEnd = runEnds[start];
    if (runEnd) return withoutReading(glyphs.slice(start, runEnd), 'latin');
    if (first.kind === 'chinese') return word({ text: first.text, cause: MATCH }, start);
    if (first.kind === 'gap') return withoutReading([], 'punct');
    if (first.kind === 'punctuation' || first.kind === 'space') {
      const doubled = DOUBLED_PUNCTUATION.includes(first.text) && glyphs[start + 1]?.text === first.text;
      return withoutReading(glyphs.slice(start, start + (doubled ? 2 : 1)), 'punct');
    }
    let end = start + 1;
    while (glyphs[end]?.kind === first.kind && glyphs[end]?.reason === first.reason) end++;
    return withoutReading(
      glyphs.slice(start, end),
      first.kind === 'blank' ? 'blank' : 'unreadable',
      first.reason,
    );
  }

  let position = 0;
  function take(next: Segment): void {
    const joined = withErhua(segments.at(-1), next, dictionary);
    if (joined) segments.pop();
    segments.push(joined ?? next);
    // A gap is never shown, so its segment has no glyphs.
    position += next.glyphs.length || 1;
  }

  /** A phrase may have shortened a word for the sake of one that a rule has now cut: 手|指数|着 is 手指|数|着. */
  function rejoined(found: FoundWord): FoundWord {
    const previous = segments.at(-1);
    if (found.cause.step !== 'rule' || previous?.cause?.step !== 'parts') return found;
    const text = previous.text + found.text;
    const { commonness, parts } = dictionary.factsOf(text);
    if (
      commonness === 0 ||
      parts ||
      (previous.text !== '一' && dictionary.classesOf(previous.text).includes('number'))
    )
      return found;
    position -= segments.pop()!.glyphs.length;
    return { ...found, text };
  }

  function takeMatch(): void {
    const words = matchedWords(position);
    if (words.length === 0) take(unmatched(position));
    for (const matched of words) {
      const better = betterWord(position, matched.text);
      const found = better ? rejoined(better) : matched;
      take(word(found, position));
      if (better) return;
    }
  }

  while (position < glyphs.length) {
    const quoted = beginsClause(position)
      ? canonWords(textOf(position, clauseEnds[position]!), dictionary)
      : [];
    if (quoted.length === 0) takeMatch();
    for (const found of quoted) take(word(found, position));
  }

  const modern = modernWordsIn(segments);
  if (modern.size === 0) return segments;
  const positions = new Map(glyphs.map((glyph, index) => [glyph, index]));
  return segments.flatMap((whole) => {
    if (!modern.has(whole)) return whole;
    const cause: CutCause = { step: 'verse', detail: whole.text };
    return whole.glyphs.map((glyph) => word({ text: glyph.text, cause }, positions.get(glyph)!));
  });
}
