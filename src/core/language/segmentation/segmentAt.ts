import type { Token } from '@/core/records';
import type { Dictionary } from '../dictionary/contract';
import { distinctReadings } from '../readings/distinctReadings';
import type { FoundWord, Segment } from './contract';
import type { Glyph } from './glyphs';
import { BY_MATCH, endOf, type Line } from './matching';

const DOUBLED_PUNCTUATION = '…—';

export function spell(glyphs: Glyph[]): string {
  return glyphs.length === 1 ? glyphs[0]!.text : glyphs.map(({ text }) => text).join('');
}

function withoutReading(glyphs: Glyph[], kind: Token['kind'], reason?: Token['reason']): Segment {
  return { text: spell(glyphs), kind, readings: [], glyphs, entries: [], reason };
}

/** The segment of a word that begins at `start`. */
export function wordAt(line: Line, start: number, found: FoundWord, dictionary: Dictionary): Segment {
  const { text, settledReading, cause } = found;
  const glyphs = line.glyphs.slice(start, endOf(line, text, start));
  if (glyphs.length === 1 && dictionary.scriptOf(text) === 'wordsOnly')
    return withoutReading(glyphs, 'unreadable', 'traditional');
  const entries = found.readings ? [] : dictionary.lookup(text);
  const readings = found.readings ?? distinctReadings(entries);
  const formation = glyphs.length > 1 ? (found.formation ?? dictionary.factsOf(text).formation) : undefined;
  const kind = readings.length > 0 ? 'word' : 'unknownWord';
  return { text, kind, readings, glyphs, entries, formation, settledReading, cause };
}

/** The segment that begins at `start`, where no headword does. */
export function unmatchedAt(line: Line, start: number, dictionary: Dictionary): Segment {
  const { glyphs, runEnds } = line;
  const { text, kind, reason } = glyphs[start]!;
  const runEnd = runEnds[start];
  if (runEnd) return withoutReading(glyphs.slice(start, runEnd), 'latin');
  if (kind === 'chinese') return wordAt(line, start, { text, cause: BY_MATCH }, dictionary);
  if (kind === 'gap') return withoutReading([], 'punct');
  if (kind === 'punctuation' || kind === 'space') {
    const doubled = DOUBLED_PUNCTUATION.includes(text) && glyphs[start + 1]?.text === text;
    return withoutReading(glyphs.slice(start, start + (doubled ? 2 : 1)), 'punct');
  }
  let end = start + 1;
  while (glyphs[end]?.kind === kind && glyphs[end]?.reason === reason) end++;
  return withoutReading(glyphs.slice(start, end), kind === 'blank' ? 'blank' : 'unreadable', reason);
}
