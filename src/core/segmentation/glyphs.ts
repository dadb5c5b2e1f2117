import { holdsChinese } from '../dictionary/chinese';
import type { Dictionary } from '../dictionary/contract';
import { UNREAD_INK } from '../placeholders';
import type { LineCharacter } from '../records';
import { READABLE_CONFIDENCE } from './confidence';

/** A line's character once it has been judged. */
export interface Glyph extends LineCharacter {
  kind: 'chinese' | 'alphanumeric' | 'mark' | 'space' | 'traditional' | 'unreadable';
}

const ALPHANUMERIC = /[\p{L}\p{N}\p{M}]/u;
const SPACE = /\s/;

function kindOf(text: string, dictionary: Dictionary): Glyph['kind'] {
  if (!holdsChinese(text)) return ALPHANUMERIC.test(text) ? 'alphanumeric' : 'mark';
  return dictionary.scriptOf(text) === 'traditional' ? 'traditional' : 'chinese';
}

function judge({ text, confidence, highlighted }: LineCharacter, dictionary: Dictionary): Glyph {
  if (SPACE.test(text)) return { kind: 'space', text: ' ', confidence: 1, highlighted };
  if (!(confidence >= READABLE_CONFIDENCE) || text === UNREAD_INK) {
    return { kind: 'unreadable', text: UNREAD_INK, confidence, highlighted };
  }
  const kind = kindOf(text, dictionary);
  if (kind !== 'traditional') return { kind, text, confidence, highlighted };
  // Radicals and compatibility ideographs (⼈, U+2F08) look exactly like the characters that they fold to.
  const unified = text.normalize('NFKC');
  return { kind: kindOf(unified, dictionary), text: unified, confidence, highlighted };
}

const isWestern = (glyph?: Glyph): boolean => glyph?.kind === 'alphanumeric' || glyph?.kind === 'mark';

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
