import { holdsChinese } from '@/core/text/chinese';
import { READABLE_CONFIDENCE } from '../recognition/contract';

interface Scored {
  text: string;
  confidence: number;
}

const LETTER = /\p{Script=Latin}/u;
/** Engines drop or garble tone marks, so this takes any letters that can be cut into syllables. */
const SYLLABLES =
  /^(?:(?:[zcs]h|[bpmfdtnlgkhjqxrzcsyw])?(?:[iuv]?(?:a[io]?|ei?|ou?)|ui|iu|[iuv])(?:ng?|r)?)+$/;
const LONGEST_BRACKET = 24;

const isReadableChinese = ({ text, confidence }: Scored): boolean =>
  holdsChinese(text) && confidence >= READABLE_CONFIDENCE;

/**
 * True for a row of pinyin, English or sums. A scrawl may be read as letters too, but unsurely, so an unsure row
 * counts only if it sits on a larger line as pinyin does.
 */
export function isForeign(characters: readonly Scored[], isAnnotation: () => boolean): boolean {
  const inked = characters.filter(({ text }) => text.trim() !== '');
  const others = inked.filter(({ text }) => !holdsChinese(text));
  const chinese = inked.filter(isReadableChinese);
  const sureOthers = others.filter(({ confidence }) => confidence >= READABLE_CONFIDENCE);
  if (chinese.length === 0 && sureOthers.length > 0.6 * inked.length) return true;
  return 4 * chinese.length <= others.length && isAnnotation();
}

/** Drops pinyin that is printed in brackets after a character, so that 长（cháng zhǎng）高 is 长高. */
export function withoutBracketedPinyin<Character extends Scored>(row: readonly Character[]): Character[] {
  const kept: Character[] = [];
  for (const character of row) {
    kept.push(character);
    if (!/[)）]/.test(character.text)) continue;
    const opening = kept.findLastIndex(({ text }) => /[(（]/.test(text));
    const before = kept.findLast(({ text }, index) => index < opening && text.trim() !== '');
    if (before && holdsChinese(before.text) && isPinyin(kept.slice(opening + 1, -1))) kept.length = opening;
  }
  return kept;
}

function isPinyin(characters: readonly Scored[]): boolean {
  if (characters.length > LONGEST_BRACKET || characters.some(isReadableChinese)) return false;
  const letters = characters.filter(({ text }) => LETTER.test(text));
  const plain = letters.map(({ text }) => text.normalize('NFD')[0]).join('');
  const isGarbled = characters.some(
    ({ text, confidence }) => confidence < READABLE_CONFIDENCE && text.trim() !== '',
  );
  return letters.length >= 2 && (SYLLABLES.test(plain) || (isGarbled && plain === plain.toLowerCase()));
}
