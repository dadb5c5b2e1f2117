import type { DictEntry, Token } from '@/core/records';
import type { Dictionary } from '../dictionary/contract';
import type { Glyph } from './glyphs';

/** The step that decided where a word ends, for `annotate --why`. `detail` is the longer match, or the pattern. */
export interface CutCause {
  step: 'match' | 'parts' | 'canon' | 'number' | 'name' | 'rule' | 'erhua' | 'verse';
  detail?: string;
}

/** A stretch of the line that becomes one token. */
export interface Segment extends Pick<Token, 'text' | 'kind' | 'readings' | 'reason' | 'formation'> {
  glyphs: Glyph[];
  entries: DictEntry[];
  /** One of `readings` that the data has fixed for this line, as for a line of a poem. It leads, and is never in doubt. */
  settledReading?: string;
  cause?: CutCause;
}

/** A word found in a line. It has `readings` only if they are not those of a headword. */
export interface FoundWord extends Pick<Segment, 'text' | 'formation' | 'settledReading'> {
  readings?: string[];
  cause: CutCause;
}

/** What the steps that follow a match see at one position of a line. */
export interface Position {
  /** The Chinese characters from this position on, up to a dozen. */
  ahead: string;
  /** The word that forward matching found here. */
  matched: string;
  /** The text on both sides, as far as a printed line reaches. */
  nearby: string;
  /** The line so far. */
  before: Segment[];
  /** The names that the line has had so far, by their first character. */
  names: Map<string, FoundWord>;
  dictionary: Dictionary;
}
