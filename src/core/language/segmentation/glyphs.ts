import { holdsChinese } from '@/core/text/chinese';
import type { Dictionary } from '../dictionary/contract';
import { BLANK, GAP, UNREAD_INK } from '@/core/text/placeholders';
import type { LineCharacter } from '@/core/records';
import { READABLE_CONFIDENCE } from '@/core/text/confidence';

/** A line's character once it has been judged. Only an unreadable one has a `reason`. */
export interface Glyph extends Omit<LineCharacter, 'runnerUp'> {
  kind: 'chinese' | 'alphanumeric' | 'punctuation' | 'space' | 'gap' | 'blank' | 'unreadable';
}

const ALPHANUMERIC = /[\p{L}\p{N}\p{M}]/u;
const SPACE = /\s/;

function judge(character: LineCharacter, dictionary: Dictionary): Glyph {
  const { text, confidence, highlighted, wrapped, reason } = character;
  if (text === GAP) return { kind: 'gap', text, confidence: 1, highlighted, wrapped };
  if (SPACE.test(text)) return { kind: 'space', text: ' ', confidence: 1, highlighted, wrapped };
  if (reason || !(confidence >= READABLE_CONFIDENCE) || text === UNREAD_INK) {
    return { kind: 'unreadable', text: UNREAD_INK, confidence, highlighted, wrapped, reason };
  }
  const glyph: Glyph = { kind: 'chinese', text, confidence, highlighted, wrapped };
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
export function glyphsOf(characters: LineCharacter[], dictionary: Dictionary): Glyph[] {
  const judged = characters.map((character) => judge(character, dictionary));
  const glyphs: Glyph[] = [];
  judged.forEach((glyph, index) => {
    if (glyph.kind !== 'space' || (isWestern(glyphs.at(-1)) && isWestern(judged[index + 1])))
      glyphs.push(glyph);
  });
  return glyphs;
}
