import { holdsChinese } from '@/core/text/chinese';
import { BLANK, GAP, UNREAD_INK } from '@/core/text/placeholders';
import { UNREADABLE_REASONS, type LineCharacter, type Token } from '@/core/records';
import { isReadable, READABLE_CONFIDENCE } from '@/core/text/confidence';
import type { Dictionary } from '../dictionary/contract';

/** A line's character once it has been judged. Only an unreadable one has a `reason`. */
export interface Glyph
  extends Pick<LineCharacter, 'highlighted' | 'wrapped'>, Pick<Token, 'text' | 'confidence' | 'reason'> {
  kind: 'chinese' | 'alphanumeric' | 'punctuation' | 'space' | 'gap' | 'blank' | 'unreadable';
}

const ALPHANUMERIC = /[\p{L}\p{N}\p{M}]/u;
const SPACE = /\s/;

function judge(character: LineCharacter, dictionary: Dictionary): Glyph {
  const { text, confidence, highlighted, wrapped, doubt } = character;
  if (!isReadable(character)) {
    const reason = UNREADABLE_REASONS.find((told) => told === doubt);
    return { kind: 'unreadable', text: UNREAD_INK, confidence, highlighted, wrapped, reason };
  }
  // A stored token that is shown never has a confidence under the threshold.
  const glyph: Glyph = {
    kind: 'chinese',
    text,
    confidence: Math.max(confidence, READABLE_CONFIDENCE),
    highlighted,
    wrapped,
  };
  if (dictionary.scriptOf(text) === 'simplified') return glyph;
  if (text === GAP) return { ...glyph, kind: 'gap' };
  if (SPACE.test(text)) return { ...glyph, kind: 'space', text: ' ' };
  if (text === BLANK || text === '_') return { ...glyph, kind: 'blank' };
  if (!holdsChinese(text))
    return { ...glyph, kind: ALPHANUMERIC.test(text) ? 'alphanumeric' : 'punctuation' };
  if (dictionary.scriptOf(text) !== 'traditional') return glyph;
  // Radicals and compatibility ideographs (⼈, U+2F08) look exactly like the characters that they fold to.
  const unified = text.normalize('NFKC');
  return dictionary.scriptOf(unified) === 'traditional'
    ? { ...glyph, text: unified, kind: 'unreadable', reason: 'traditional' }
    : { ...glyph, text: unified };
}

const isWestern = (glyph?: Glyph): boolean => glyph?.kind === 'alphanumeric' || glyph?.kind === 'punctuation';

/** Applies the confidence rule and the script filter, and keeps a space only between western words. */
export function glyphsOf(characters: readonly LineCharacter[], dictionary: Dictionary): Glyph[] {
  const judged = characters.map((character) => judge(character, dictionary));
  const glyphs: Glyph[] = [];
  judged.forEach((glyph, index) => {
    if (glyph.kind !== 'space' || (isWestern(glyphs.at(-1)) && isWestern(judged[index + 1])))
      glyphs.push(glyph);
  });
  return glyphs;
}
