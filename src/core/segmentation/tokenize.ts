import type { Dictionary } from '../dictionary/contract';
import { entryKey } from '../dictionary/entryKey';
import { proofread } from '../proofreading/proofread';
import { orderByContext } from '../readings/orderByContext';
import type { LineCharacter, Token } from '../records';
import { type Glyph, glyphsOf } from './glyphs';
import { type Segment, segment, spell } from './segment';

/** A longer run of letters or digits is a web address or a bar code rather than a word to complete. */
const LONGEST_COMPLETED_RUN = 12;

/** A word that the finger touched is shown whole; a run with no words in it, only where it was touched. */
function shownGlyphs({ kind, glyphs }: Segment): Glyph[] {
  const touched = glyphs.filter((glyph) => glyph.highlighted);
  const isRun = kind === 'unreadable' || glyphs.length > LONGEST_COMPLETED_RUN;
  return isRun || touched.length === 0 ? touched : glyphs;
}

/** The tokens under a highlight. The whole printed line decides where words end and which reading leads. */
export function tokenizeLine(characters: LineCharacter[], dictionary: Dictionary): Token[] {
  const segments = segment(glyphsOf(proofread(characters, dictionary), dictionary), dictionary);
  const tokens: Token[] = [];
  segments.forEach((current, index) => {
    const glyphs = shownGlyphs(current);
    if (glyphs.length === 0) return;
    const start = tokens.at(-1)?.end ?? 0;
    const token: Token = {
      text: spell(glyphs),
      start,
      end: start + glyphs.length,
      kind: current.kind,
      readings: orderByContext(segments, index, dictionary),
      entryKeys: current.entries.map(entryKey),
      confidence: glyphs.reduce((lowest, glyph) => Math.min(lowest, glyph.confidence), 1),
    };
    if (current.reason) token.reason = current.reason;
    tokens.push(token);
  });
  return tokens;
}

export function tokenizeText(text: string, dictionary: Dictionary): Token[] {
  const characters = Array.from(text, (character) => ({ text: character, confidence: 1, highlighted: true }));
  return tokenizeLine(characters, dictionary);
}
