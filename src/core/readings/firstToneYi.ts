import type { Token } from '../records';

/** The text around one 一. `head` and `tail` are the parts of `before` and `after` inside its own word. */
interface Surroundings {
  before: string;
  head: string;
  tail: string;
  after: string;
}

/** Each expression that is given must match its side of the 一. */
type Use = Partial<Record<keyof Surroundings, RegExp>>;

/** 一 changes its tone where it counts something or means "whole" or "as soon as", and keeps it in these uses. */
const FIRST_TONE_USES: Use[] = [
  // An ordinal: 第一名, 一年级, 一楼, 一等奖.
  { before: /第$/ },
  {
    after:
      /^(年级|年[一二三四五六七八九十]班|单元|季度|等[奖功品舱座]|把手|号(?!召)|楼|级|流|审|线(城市|员工|教师|工|医))/,
  },
  { head: /^$/, tail: /^(战|等|品|维|中|班|元[论化]|次方程|氧化.*)$/ },
  // A date or an hour: 一月, 五月一日, 一点钟.
  { before: /(?<![每这那上下前后])$/, after: /^月/ },
  { before: /月$/, after: /^日/ },
  { after: /^点(钟|整|半(?!点)|[零〇一二三四五六七八九十]+分)/ },
  // A digit of a longer number, or a step in counting: 二十一个, 一九四九, 一二三, 三点一四.
  { before: /[十零〇一二三四五六七八九]$/, tail: /^([个年月日号次种级点十百千万亿].*)?$/ },
  { head: /^$/, after: /^[零〇一二三四五六七八九十]/ },
  { head: /^[零〇一二两三四五六七八九十百千万亿]+$/, after: /^[^百千万亿]/ },
  { after: /^点[零〇二三四五六七八九]/ },
  { before: /[零〇二两三四五六七八九十]点$/, tail: /^$/ },
  // The number itself, in a sum, a score or a list: 一加一, 一比零, 从一数到十, 一是…二是.
  { tail: /^$/, after: /^([加减乘比到至][零一二两三四五六七八九十百几]|[加减乘]上|减去|[乘除]以|等于|数到)/ },
  { tail: /^$/, after: /^[是和与或的]/ },
  { before: /[零一二三四五六七八九十][比加减乘]$|分之$/, tail: /^$/, after: /^[^百千万]/ },
  // The end of a word (统一思想, 星期一上午), unless that word only points at what is counted (另一个, 每一天).
  { head: /[^另每这那哪某同任刚头甫偶又上下前后]$/, tail: /^$/ },
  { head: /(统|唯|惟|单|专|划|八|九|十|万|之|周|期|一)$/, tail: /^(?!心|意|分|统)/ },
];

/** Whether a 一 that another syllable follows is still said as yī. */
export function keepsFirstTone(around: Surroundings, word: Pick<Token, 'formation'>): boolean {
  if (word.formation?.kind === 'name') return true;
  return FIRST_TONE_USES.some(
    ({ before, head, tail, after }) =>
      (after?.test(around.after) ?? true) &&
      (head?.test(around.head) ?? true) &&
      (tail?.test(around.tail) ?? true) &&
      (before?.test(around.before) ?? true),
  );
}
