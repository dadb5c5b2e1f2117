import { MAX_WORD_LENGTH } from '../dictionary/contract';
import { firstWordOf, type FoundWord, type PatternContext } from './foundWord';
import type { Segment } from './segment';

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

/** Measure words and units that, straight after a number, hardly ever begin another word. */
export const MEASURE_WORDS = new Set(
  '个只条张本片位件米元块天年岁头匹朵棵颗辆种名页层杯碗瓶斤克吨次根支双首篇座间群份粒枝盒袋台架艘封幅节段句',
);

/** 一个, 第一次 and the 十位 of a sum are everyday words, but the dictionary's 三条 is a hand of poker. */
const KEEPS_MEASURE_WORD = /^([一几][^十百千万]|第|十位[上数是])/;

/** Longer units, which begin with one of those characters. */
const LONGER_UNITS = new Set(
  '年级 年代 年度 年份 位数 次方 克拉 元钱 块钱 层楼 节课 句话 台币 个位 年间'.split(' '),
);

/** 二十多年 is 二十 + 多 + 年, though 多年 is a word. */
const OVER = new Set('多余');
const ROUND_NUMBER = /[十百千万亿0]$/;
const QUANTITY = /^(每|[第好另每这那哪上数]?[〇零一二两三四五六七八九十百千万亿几]+)$/;
const ENDS_IN_DIGIT = /\d$/;

function isNumber(word: Segment | undefined): boolean {
  if (word?.kind === 'latin') return ENDS_IN_DIGIT.test(word.text);
  return QUANTITY.test(word?.text ?? '');
}

/** The longest number at the start of `ahead` that is short enough to be one word. */
function leadingNumber({ ahead, dictionary }: PatternContext): string {
  const number = NUMBER.exec(ahead)?.[0] ?? '';
  const lastGroup =
    Math.max(number.lastIndexOf('万', MAX_WORD_LENGTH - 1), number.lastIndexOf('亿', MAX_WORD_LENGTH - 1)) +
    1;
  if (lastGroup === 0) return number;
  // A lone digit after 万 may begin the next word: 两万一定够.
  const beginsWord =
    number.length === lastGroup + 1 && firstWordOf(ahead.slice(lastGroup), dictionary).length > 1;
  return number.length > MAX_WORD_LENGTH || beginsWord ? number.slice(0, lastGroup) : number;
}

/** A number or an ordinal written in characters, whole and apart from its unit: 一百|分, 第四|周, 三|条. */
export function numberWord(context: PatternContext): FoundWord | undefined {
  const { ahead, matched, dictionary } = context;
  if (!NUMERALS.has(ahead.charAt(0))) return undefined;
  const text = leadingNumber(context);
  const isCutShort = matched.length < text.length;
  const hasMeasureWord = matched.length === text.length + 1 && MEASURE_WORDS.has(matched.at(-1)!);
  if (!text || !(isCutShort || (hasMeasureWord && !KEEPS_MEASURE_WORD.test(ahead)))) return undefined;
  if (dictionary.factsOf(text).commonness > 0) return { text };
  const reading = Array.from(text, (numeral) => dictionary.lookup(numeral)[0]?.pinyinMarked).join(' ');
  return { text, readings: [reading], formation: { kind: text.startsWith('第') ? 'ordinal' : 'number' } };
}

/** The measure word after a number, where it would otherwise begin a word: 两|个|数, 一|米|线, 五|年|前. */
export function measureWord({ matched, before }: PatternContext): FoundWord | undefined {
  if (matched.length !== 2) return undefined;
  const text = matched.charAt(0);
  if (matched === text + text || LONGER_UNITS.has(matched)) return undefined;
  const previous = before.at(-1);
  if (OVER.has(text)) {
    return isNumber(previous) && ROUND_NUMBER.test(previous!.text) && MEASURE_WORDS.has(matched.charAt(1))
      ? { text }
      : undefined;
  }
  if (!MEASURE_WORDS.has(text)) return undefined;
  return isNumber(OVER.has(previous?.text ?? '') ? before.at(-2) : previous) ? { text } : undefined;
}
