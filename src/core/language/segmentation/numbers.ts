import { type Dictionary, MAX_WORD_LENGTH } from '../dictionary/contract';
import type { FoundWord, Position } from './contract';
import { firstWordOf } from './wordsAhead';

const NUMERALS = new Set('〇零一二两三四五六七八九十百千万亿几第');
const DIGIT = '[一二三四五六七八九几]';
/** In 五千克 the 千 belongs to the unit. */
const THOUSAND = '千(?![克米瓦卡焦])';
const TENS = `${DIGIT}?十${DIGIT}?`;
const HUNDREDS = `(?:${DIGIT}|两)百(?:零${DIGIT}|${TENS})?`;
const THOUSANDS = `(?:${DIGIT}|两)${THOUSAND}(?:${HUNDREDS}|零(?:${TENS}|${DIGIT}))?`;
const GROUP = `(?:${THOUSANDS}|${HUNDREDS}|${TENS}|${DIGIT}|两)`;
const YEAR = '[一二][〇零一二三四五六七八九]{3}(?=年)';
const NUMBER = new RegExp(`^(?:${YEAR}|第?${GROUP}(?:[万亿]+(?:零?${GROUP})?)*)`);
/** 二百五 is 250, and 三千六 is 3,600. */
const SHORTENED = new RegExp(`^(?:${DIGIT}|两)[百千][一二三四五六七八九](?![十百千])`);

/** Measure words and units that, straight after a number, hardly ever begin another word. */
export const MEASURE_WORDS = new Set(
  '个只条张本片位件米元块天年岁头匹朵棵颗辆种名页层杯碗瓶斤克吨次根支双首篇座间群份粒枝盒袋台架艘封幅节段句',
);

/** These also begin many words, so they are known for units only where the dictionary joins them to a number. */
const OTHER_UNITS = new Set('点毛号度倍楼人等级');

/** Everyday words of a number and a unit. The dictionary's others are traps: its 三条 is a hand of poker. */
const KEEPS_ITS_UNIT = /^([一几][^十百千万]|第|十位[上数是]|十万位)/;

/** A last digit may begin the next word instead: 两万|一定|够, 三百|一起|付. */
function beginsWord(text: string, dictionary: Dictionary): boolean {
  return firstWordOf(text, dictionary).length > 1;
}

/** The longest number at the start of `ahead` that is short enough to be one word. */
function leadingNumber({ ahead, dictionary }: Position): string {
  const number = NUMBER.exec(ahead)?.[0] ?? '';
  const shortened = SHORTENED.exec(ahead)?.[0];
  if (shortened && !beginsWord(ahead.slice(number.length), dictionary)) return shortened;
  const lastGroup =
    Math.max(number.lastIndexOf('万', MAX_WORD_LENGTH - 1), number.lastIndexOf('亿', MAX_WORD_LENGTH - 1)) +
    1;
  if (lastGroup === 0) return number;
  const endsInWord = number.length === lastGroup + 1 && beginsWord(ahead.slice(lastGroup), dictionary);
  return number.length > MAX_WORD_LENGTH || endsInWord ? number.slice(0, lastGroup) : number;
}

/** A number or an ordinal written in characters, before any headword that spells it: 一百|分, 十三|点, 二百五|元. */
export function numberAt(position: Position): FoundWord | undefined {
  const { ahead, matched, dictionary } = position;
  if (!NUMERALS.has(ahead.charAt(0))) return undefined;
  const text = leadingNumber(position);
  const unit = matched.slice(text.length);
  const hasUnit = MEASURE_WORDS.has(unit) || OTHER_UNITS.has(unit);
  const isShortened = SHORTENED.test(text);
  if (!text || (unit ? !hasUnit || KEEPS_ITS_UNIT.test(ahead) : matched === text && !isShortened))
    return undefined;
  const cause = { step: 'number' } as const;
  if (!isShortened && dictionary.factsOf(text).commonness > 0) return { text, cause };
  const reading = Array.from(text, (numeral) => dictionary.lookup(numeral)[0]?.pinyinMarked).join(' ');
  const kind = text.startsWith('第') ? 'ordinal' : 'number';
  return { text, readings: [reading], formation: { kind }, cause };
}
