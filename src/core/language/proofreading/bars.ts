// 一 and a dash are both a level bar, and only the words around one tell which it is.
import { holdsChinese } from '@/core/text/chinese';
import { GAP, UNREAD_INK } from '@/core/text/placeholders';
import type { Dictionary } from '../dictionary/contract';
import { MEASURE_WORDS } from '../segmentation/numbers';
import { advantageOf } from './wordsAround';

export const YI = '一';
export const DASH = '—';
const STARTS_CLAUSE = new RegExp(`^[${GAP}，。、：；！？“‘（(]?$`);
const BARS = new Set([YI, DASH, '－', '-', '–', '─', '―']);

/** The one-character opposites that worksheets join with a dash, in either order. */
export const OPPOSITES = new Set(
  `大小 多少 上下 左右 前后 里外 内外 东西 南北 高低 高矮 长短 远近 深浅 宽窄 厚薄 粗细 轻重 快慢 早晚 先后 新旧 老少 老幼 古今
  冷热 冷暖 干湿 软硬 胖瘦 黑白 明暗 好坏 美丑 善恶 真假 对错 是非 正反 同异 有无 难易 强弱 贫富 忙闲 苦甜 香臭 曲直 弯直
  来去 来往 出入 进出 进退 开关 起落 升降 沉浮 买卖 问答 哭笑 爱恨 生死 输赢 胜败 加减 借还 收放 始终 动静 天地 日月 昼夜
  阴晴 水火 男女 头尾 首尾 你我`
    .split(/\s+/)
    .flatMap((pair) => [pair, pair[1]! + pair[0]!]),
);

/** A bar with one word on each side and nothing more, as worksheets set out opposites and matches. */
interface Pair {
  before: string;
  bar: string;
  after: string;
}

export const isBar = (text: string): boolean => BARS.has(text);
const isDash = (text = ''): boolean => text !== YI && isBar(text);

/** Whether the words around the bar at `index` make it 一, make it a dash, or leave it as the engine said. */
export function likelierBar(
  texts: readonly string[],
  index: number,
  dictionary: Dictionary,
): typeof YI | typeof DASH | undefined {
  const [previous = '', next = ''] = [texts[index - 1], texts[index + 1]];
  // Beside a digit or a letter it may be a range, a sum or part of a code, whatever word it would make.
  if (/[\dA-Za-z]/.test(previous + next)) return undefined;
  const { joins } = advantageOf([YI, DASH], texts, index, dictionary);
  // The long dash is two bars, so a bar beside a dash is a dash too, unless it completes a word as in 周一—周五.
  if (isBar(previous) || isBar(next))
    return (isDash(previous) || isDash(next)) && joins <= 0 ? DASH : undefined;
  // A single dash joins two things, so a bar that starts a clause or stands alone is none: 一（　）马.
  if (texts[index] !== '-' && STARTS_CLAUSE.test(previous)) return YI;
  const pair = pairAt(texts, index, dictionary);
  if (pair && needsDash(pair) && joins <= 1) return DASH;
  const isRepeatedVerb = previous === next && dictionary.factsOf(next).classes.includes('verb');
  if (joins > 1 || isRepeatedVerb) return YI;

  if (pair) {
    const others = texts.flatMap(
      (text, at) => (at !== index && isBar(text) && pairAt(texts, at, dictionary)) || [],
    );
    const isInList = others.some((other) => isDash(other.bar) || needsDash(other) || hasLongWords(other));
    if (isInList) return DASH;
    if (hasLongWords(pair)) return undefined;
  }
  const isBeforeMeasure =
    MEASURE_WORDS.has(next) && advantageOf([next, UNREAD_INK], texts, index + 1, dictionary).joins === 0;
  return joins > 0 || isBeforeMeasure ? YI : undefined;
}

function pairAt(texts: readonly string[], index: number, dictionary: Dictionary): Pair | undefined {
  const isInside = (text = ''): boolean => holdsChinese(text) || text === UNREAD_INK;
  let [start, end] = [index, index + 1];
  while (isInside(texts[start - 1])) start--;
  while (isInside(texts[end])) end++;
  const [before, after] = [texts.slice(start, index).join(''), texts.slice(index + 1, end).join('')];
  if (![before, after].every((word) => dictionary.factsOf(word).commonness > 0)) return undefined;
  const pair = { before, bar: texts[index]!, after };
  // A clause can have this shape too: 爸爸一回家，妈妈一高兴。
  const isClause = pair.bar === YI && !needsDash(pair) && /[，,。]/.test(`${texts[start - 1]}${texts[end]}`);
  return isClause ? undefined : pair;
}

/** 大一小 and 花一花朵 mean nothing. */
function needsDash({ before, after }: Pair): boolean {
  return OPPOSITES.has(before + after) || (after !== before && after.includes(before));
}

function hasLongWords({ before, after }: Pair): boolean {
  return before.length > 1 && after.length > 1;
}
