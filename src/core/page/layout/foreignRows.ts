import { holdsChinese } from '@/core/text/chinese';
import { READABLE_CONFIDENCE } from '../recognition/contract';

interface Scored {
  text: string;
  confidence: number;
}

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
