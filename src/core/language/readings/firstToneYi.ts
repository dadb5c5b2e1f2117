/** The text around one 一. */
interface Surroundings {
  /** The word before the one that has the 一. */
  previous: string;
  /** The line on each side of the 一. */
  before: string;
  after: string;
  /** The parts of `before` and `after` that belong to the 一's own word. */
  head: string;
  tail: string;
}

/** Each expression that is given must match. */
type Use = Partial<Record<keyof Surroundings, RegExp>>;

const NOTHING = /^$/;

/** 一 changes its tone where it counts something or means "whole" or "as soon as", and keeps it in these uses. */
const FIRST_TONE_USES: Use[] = [
  // An ordinal: 第一名, 一年级, 一楼, 一等奖, 二年级一班.
  { before: /第$/ },
  {
    after:
      /^(年级|年[一二三四五六七八九十]班|单元|季度|等[奖功品舱座]|把手|号(?!召)|楼|线(城市|员工|教师|工|医))/,
  },
  { before: /(?<!一级)$/, after: /^级(?!一级)/ },
  { before: /(年级|[一二三四五六]年|[初高][一二三])$/, after: /^班/ },
  { head: NOTHING, tail: /^(战|流|审|品|维|元[论化]|次方程|氧化.*)$/ },
  // A date or an hour: 一月, 五月一日, 一点钟, 下午一点.
  { before: /(?<![每这那上下前后])$/, after: /^月/ },
  { before: /月$/, after: /^日/ },
  { after: /^点(钟|整|半(?!点)|[零〇一二三四五六七八九十]+分)/ },
  { before: /(下午|中午|凌晨|半夜|夜里)$/, after: /^点(?![也都儿点])/ },
  // A digit of a longer number, or a step in counting: 二十一, 一九四九, 一二三, 三点一四.
  { head: /[十零〇一二三四五六七八九]$/, tail: /^([个年月日号次种级点十百千万亿].*)?$/ },
  { head: /^第?[零〇一二两三四五六七八九十百千万亿]+$/, after: /^[^百千万亿]/ },
  { previous: /^[零〇一二三四五六七八九十]$/, head: NOTHING, tail: NOTHING },
  { head: NOTHING, after: /^[零〇一二三四五六七八九十]/ },
  { after: /^点([零〇二三四五六七八九]|一[零〇一二三四五六七八九万亿米])/ },
  { before: /[零〇一二两三四五六七八九十]点$/, tail: NOTHING, after: /^(?!点)/ },
  // The number itself, in a sum, a score, a list or an idiom: 一加一, 一比零, 从一数到十, 一是…二是, 举一反三.
  {
    tail: NOTHING,
    after: /^([加减乘比到至][零一二两三四五六七八九十百几]|[加减乘]上|减去|[乘除]以|等于|数到|[是和与或的])/,
  },
  { before: /[零一二三四五六七八九十][比加减乘]$|分之$/, tail: NOTHING, after: /^[^百千万]/ },
  { before: /比$/, tail: NOTHING, after: /^[大小多少](?![群堆片块半会])/ },
  { head: /^.$/, tail: /^.[二三十百万]$/ },
  // The end of a word (统一思想, 星期一上午), unless that word only points at what is counted (另一个, 每一天).
  { head: /[^另每这那哪某同任刚头甫偶又上下前后]$/, tail: NOTHING },
  { head: /[统唯惟单专划八九十万之周期一]$/, tail: /^[^心意分统百千]/ },
];

/** Whether a 一 that another syllable follows is still said as yī. */
export function keepsFirstTone(around: Surroundings): boolean {
  return FIRST_TONE_USES.some(
    ({ previous, before, head, tail, after }) =>
      (after?.test(around.after) ?? true) &&
      (head?.test(around.head) ?? true) &&
      (tail?.test(around.tail) ?? true) &&
      (before?.test(around.before) ?? true) &&
      (previous?.test(around.previous) ?? true),
  );
}
