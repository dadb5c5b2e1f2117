import type { Glyph } from './glyphs';

const DIGIT = /\p{Nd}/u;
const CURRENCY = /\p{Sc}/u;
const INSIDE_NUMBERS = '.,:/-．：';
const INSIDE_WORDS = "'’-";
const AFTER_NUMBERS = '%％‰°℃';

const isDigit = (glyph?: Glyph): boolean => DIGIT.test(glyph?.text ?? '');

function belongsToRun(glyph: Glyph, before?: Glyph, after?: Glyph): boolean {
  if (glyph.kind !== 'punctuation') return glyph.kind === 'alphanumeric';
  if (INSIDE_NUMBERS.includes(glyph.text) && isDigit(before) && isDigit(after)) return true;
  if (INSIDE_WORDS.includes(glyph.text))
    return before?.kind === 'alphanumeric' && after?.kind === 'alphanumeric';
  if (AFTER_NUMBERS.includes(glyph.text)) return isDigit(before);
  return CURRENCY.test(glyph.text) && isDigit(after);
}

/** For each glyph of a western word, number or price (it's, 3:30, ¥12.50), the index at which that run ends. */
export function latinRunEnds(glyphs: Glyph[]): (number | undefined)[] {
  const ends = new Array<number | undefined>(glyphs.length).fill(undefined);
  for (let index = glyphs.length - 1; index >= 0; index--) {
    if (
      glyphs[index]!.kind !== 'chinese' &&
      belongsToRun(glyphs[index]!, glyphs[index - 1], glyphs[index + 1])
    )
      ends[index] = ends[index + 1] ?? index + 1;
  }
  return ends;
}
