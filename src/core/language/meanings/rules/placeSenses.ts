import { LOCATION, NUMBER, PERSON, THING, type SenseRule } from './senseRule';

/** Prepositions before a noun, and place words after one. */
export const PLACE_SENSES: SenseRule[] = [
  // Prepositions.
  { when: ['盖|盖着|床|棉|叠 _'], lead: { 被: 'quilt' } },
  { when: [`_ ${THING} … 都|也`], lead: { 连: 'etc) even' } },
  { when: ['_ … 时|时候|的时候'], lead: { 当: 'when' } },
  { when: ['送|交|还|借|递|寄|分|卖|写|发|留|带|拿|打|讲 _'], lead: { 给: 'to' } },
  {
    when: [`_ ${THING} <verb>`, `_ ${THING} <noun> <verb>`],
    lead: {
      给: 'for',
      用: '(coverb) with; using',
      将: 'introduces object of main',
      按: 'according to',
      照: 'according to',
      叫: 'to ask',
      由: '(before a noun and a verb) it',
      同: 'with',
      凭: 'on the basis of',
      靠: 'to depend on',
      冲: 'towards',
    },
  },
  { when: ['_ 要求|顺序|课文|规定|说明|样子|例子|医嘱'], lead: { 按: 'according to', 照: 'according to' } },
  { when: ['_ 这|那|此|其*|每*|一*|<pronoun>'], lead: { 将: 'introduces object of main' } },
  {
    when: [`_ ${THING}`, '_ ?? 感兴趣|有|很|来说'],
    lead: {
      对: 'towards; at; for',
      跟: 'with',
      比: '(followed by a noun and adjective) more',
      自: 'from; since',
      由: 'from',
    },
  },
  { when: ['我|你|他|她|自己 _'], lead: { 比: '(followed by a noun and adjective) more' } },
  { when: ['_ ? <verb>'], lead: { 用: '(coverb) with; using' } },

  // 在 before a verb says that the action is going on, unless a place follows.
  {
    when: [`_ 家|哪|这|那|<place>|<pronoun>|${LOCATION}`, `_ !<verb> … ${LOCATION}`, `_ <noun> ${LOCATION}`],
    lead: { 在: '(of sb or sth) to be' },
  },
  { when: ['_ <verb>'], lead: { 在: 'used before a verb to indicate' } },

  // 上, 下, 前 and 后 also tell of time and of movement.
  { when: ['_ 个|周|星期*|次|学期'], lead: { 下: 'next (week etc)', 上: 'up; upper' } },
  { when: ['_ 大学|小学|中学|高中|初中|幼儿园|*课|*年级', `_ ${NUMBER} 年级`], lead: { 上: 'to attend' } },
  { when: ['天|年|月|小时|分钟|星期|周|*天|*年|*月|久|多久 _'], lead: { 前: 'ago' } },
  {
    when: ['天|年|小时|分钟|星期|周|*天|*年|*月|点|饭|*饭|餐|课|雨|<verb> _'],
    lead: { 前: 'before', 后: 'after' },
  },
  { when: ['_ 雨|雪|大雨|小雨|大雪|了|着|起|得|楼|山|车'], lead: { 下: 'to go down' } },
  { when: [`${PERSON}|要|想|不|没|先|快 _`, '_ 了'], lead: { 上: 'to climb' } },

  // Place words.
  {
    when: ['<noun>|<place>|<name> _'],
    lead: { 上: '(noun suffix) on; above', 下: 'below', 中: 'within; among; in', 后: 'behind' },
  },
  { when: ['_ 一*|半*'], lead: { 下: 'next (week etc)', 上: 'up; upper' } },
  { when: ['<verb> _'], lead: { 上: '(directional complement) up' } },
];
