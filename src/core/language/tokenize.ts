import { GAP } from '@/core/text/placeholders';
import type { LineCharacter, Token } from '@/core/records';
import type { Dictionary } from './dictionary/contract';
import { entryKey } from './dictionary/entryKey';
import { settleLineBreaks } from './lineBreaks';
import { proofread } from './proofreading/proofread';
import { type Pronunciation, pronounce } from './readings/pronounce';
import { withAnswerBlanks } from './segmentation/answerBrackets';
import type { Segment } from './segmentation/contract';
import { type Glyph, glyphsOf } from './segmentation/glyphs';
import { segment } from './segmentation/segment';
import { spell } from './segmentation/segmentAt';

/** A longer run of letters or digits is a web address or a bar code rather than a word to complete. */
const LONGEST_COMPLETED_RUN = 12;

const isTouched = (glyph: Glyph): boolean => glyph.highlighted;

/** A word that the finger touched is shown whole; a run with no words in it, only where it was touched. */
function shownGlyphs({ kind, glyphs }: Segment): Glyph[] {
  const isRun = kind === 'unreadable' || glyphs.length > LONGEST_COMPLETED_RUN;
  if (isRun) return glyphs.filter(isTouched);
  return glyphs.some(isTouched) ? glyphs : [];
}

/** How many of a touched word's characters, at each end, are printed on a neighbouring line. */
function wrappedEnds(glyphs: Glyph[]): Token['wrapped'] {
  if (!glyphs[0]!.wrapped && !glyphs[glyphs.length - 1]!.wrapped) return undefined;
  const before = glyphs.findIndex((glyph) => !glyph.wrapped);
  const after = glyphs.filter((glyph) => glyph.wrapped).length - before;
  return { before, after };
}

function tokenOf(source: Segment, glyphs: Glyph[], pronunciation: Pronunciation, start: number): Token {
  const { readings, spoken, doubtful } = pronunciation;
  const token: Token = {
    text: glyphs === source.glyphs ? source.text : spell(glyphs),
    start,
    end: start + glyphs.length,
    kind: source.kind,
    readings,
    entryKeys: source.entries.map(entryKey),
    confidence: glyphs.reduce((lowest, glyph) => Math.min(lowest, glyph.confidence), 1),
  };
  if (spoken) token.spoken = spoken;
  if (doubtful) token.doubtful = doubtful;
  const wrapped = wrappedEnds(glyphs);
  if (wrapped) token.wrapped = wrapped;
  if (source.reason) token.reason = source.reason;
  if (source.formation) token.formation = source.formation;
  return token;
}

function gapToken(start: number): Token {
  return { text: GAP, start, end: start + 1, kind: 'punct', readings: [], entryKeys: [], confidence: 1 };
}

/**
 * The tokens under a highlight. The whole printed line decides where words end and which reading leads. A gap is a
 * `punct` token, at which the ruby line starts a new row, so by default one is kept only between two shown tokens.
 */
export function tokenizeLine(characters: readonly LineCharacter[], dictionary: Dictionary): Token[] {
  const line = withAnswerBlanks(proofread(settleLineBreaks(characters, dictionary), dictionary));
  return tokensOf(line, dictionary, { keepsEveryGap: false });
}

function tokensOf(
  characters: readonly LineCharacter[],
  dictionary: Dictionary,
  { keepsEveryGap }: { keepsEveryGap: boolean },
): Token[] {
  const segments = segment(glyphsOf(characters, dictionary), dictionary);
  const pronunciations = pronounce(segments, dictionary);
  const tokens: Token[] = [];
  let start = 0;
  let afterGap = false;
  segments.forEach((current, index) => {
    // Only a gap has no glyphs.
    if (current.glyphs.length === 0) {
      if (keepsEveryGap) tokens.push(gapToken(start++));
      else afterGap = tokens.length > 0;
      return;
    }
    const glyphs = shownGlyphs(current);
    if (glyphs.length === 0) return;
    if (afterGap) tokens.push(gapToken(start++));
    afterGap = false;
    tokens.push(tokenOf(current, glyphs, pronunciations[index]!, start));
    start += glyphs.length;
  });
  return tokens;
}

const typed = (text: string): LineCharacter[] =>
  Array.from(text, (character) => ({ text: character, confidence: 1, highlighted: true }));

/** The tokens of typed text, which spell all of it but its spaces. */
export function tokenizeText(text: string, dictionary: Dictionary): Token[] {
  return tokensOf(typed(text), dictionary, { keepsEveryGap: true });
}

/** How typed text is cut: a segment for each token of `tokenizeText`, with the cause of its cut. */
export function segmentText(text: string, dictionary: Dictionary): Segment[] {
  return segment(glyphsOf(typed(text), dictionary), dictionary);
}
