import { codePointLength } from '../codePoints';
import { holdsChinese } from '../dictionary/chinese';
import { type Dictionary, MAX_WORD_LENGTH } from '../dictionary/contract';
import { distinctReadings } from '../readings/distinctReadings';
import type { DictEntry, Token } from '../records';
import type { Glyph } from './glyphs';
import { latinRunEnds } from './latinRuns';

/** A stretch of the line that becomes one token. */
export interface Segment extends Pick<Token, 'text' | 'kind' | 'readings' | 'reason' | 'formation'> {
  glyphs: Glyph[];
  entries: DictEntry[];
  /** One of `readings` that the data has fixed for this line, as for a line of a poem. It leads, and is never in doubt. */
  settledReading?: string;
}

const DOUBLED_PUNCTUATION = '…—';

export function spell(glyphs: Glyph[]): string {
  let text = '';
  for (const glyph of glyphs) text += glyph.text;
  return text;
}

function withoutReading(glyphs: Glyph[], kind: Token['kind'], reason?: Token['reason']): Segment {
  return { text: spell(glyphs), kind, readings: [], glyphs, entries: [], reason };
}

/** Forward maximum matching over a whole line. */
export function segment(glyphs: Glyph[], dictionary: Dictionary): Segment[] {
  const runEnds = latinRunEnds(glyphs);

  /** A match holds a Chinese character, crosses nothing unreadable, and cuts no run of digits or letters. */
  function matchAt(start: number): string | null {
    const ahead = glyphs.slice(start, start + MAX_WORD_LENGTH);
    const barrier = ahead.findIndex(({ kind }) => kind === 'unreadable');
    let limit = barrier < 0 ? ahead.length : barrier;
    for (;;) {
      const match = dictionary.longestMatch(spell(ahead.slice(0, limit)), 0);
      if (!match || !holdsChinese(match)) return null;
      const end = start + codePointLength(match);
      if ((runEnds[end - 1] ?? end) === end) return match;
      limit = end - start - 1;
    }
  }

  function word(text: string, start: number, entries: DictEntry[]): Segment {
    const own = glyphs.slice(start, start + codePointLength(text));
    if (own.length === 1 && dictionary.scriptOf(text) === 'wordsOnly') {
      return withoutReading(own, 'unreadable', 'traditional');
    }
    const readings = distinctReadings(entries);
    return { text, kind: readings.length > 0 ? 'word' : 'unknownWord', readings, glyphs: own, entries };
  }

  function unmatched(start: number): Segment {
    const first = glyphs[start]!;
    const runEnd = runEnds[start];
    if (runEnd) return withoutReading(glyphs.slice(start, runEnd), 'latin');
    if (first.kind === 'chinese') return word(first.text, start, []);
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

  const segments: Segment[] = [];
  let position = 0;
  const take = (next: Segment): void => {
    segments.push(next);
    // A gap is never shown, so its segment has no glyphs.
    position += next.glyphs.length || 1;
  };
  while (position < glyphs.length) {
    const match = matchAt(position);
    const entries = match ? dictionary.lookup(match) : [];
    const phrase = entries[0]?.words;
    if (phrase) {
      // Matching resumes at the phrase's last word, which may run on: 在教育 must not cut 教育部.
      for (const text of phrase.slice(0, -1)) take(word(text, position, dictionary.lookup(text)));
    } else {
      take(match ? word(match, position, entries) : unmatched(position));
    }
  }
  return segments;
}
