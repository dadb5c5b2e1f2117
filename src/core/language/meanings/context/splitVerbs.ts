import { range } from 'es-toolkit/math';

import type { DictEntry } from '@/core/records';
import type { Dictionary } from '../../dictionary/contract';
import { PERSON } from '../../readings/rules/vocabulary';
import { isPlainMeaning, orderedSenses } from '../orderedSenses';
import { isVerb, type Sense } from '../sense';
import { DEED, SOMEONE } from './rules/terms';
import type { Setting } from './wordInLine';

const LONGEST_GAP = 5;

/** A verb's first half may be one word with what follows it, or be doubled: 洗完, 睡不着, 透透. */
const FIRST_HALF = /^(.)([得不]?[了着过完好起上成到]|[得不][出下]|[一了]?\1)?$/u;
/** Grammar words and nouns, which spell a verb with a later word only by chance: 把它关了, 书上写. */
const NO_FIRST_HALF = ['在|把|给|*到|到了|了|着|的|有|是|同|试*|好*|多|和|不*', '<noun>&!<verb>|花'];
/** These follow a verb as its complement, preposition or amount, and are never its other half. */
const NO_SECOND_HALF = `<pronoun>|*来|*去|${[...'上下出进起回到为给在于了着过得的地开住成是有不一个就也都说看多大长好点天年中支'].join('|')}`;
/** In 游过了河 and 拉住我的手, what would be the first half ends another verb. */
const COMPLEMENT = '过|住|上|下|起|出|开|进|回|掉|成|走|倒|得|弯|红|破|断|光';
/** What would be the second half counts something: 打一场球, 下一班. */
const COUNTING = ['下 一 _', '<number> _ !#|了', '<number>&!一 _'];
/** After 着, someone's hand or head is the thing itself: 握着我的手 is not to shake hands. */
const HELD = `着 ${SOMEONE} 的 _`;

const firstSyllable = (reading: string): string | undefined => reading.toLowerCase().split(' ')[0];

const ASPECTS = '了|着|过|完|好|起|上|不了|不着|不成';
const AMOUNTS =
  '个|一个|一下|下|一会儿|一会|会儿|半天|一次|次|一阵|点|点儿|一点|什么|<number>|几个|天|年|小时|分钟|回|场|顿|口|一口|声|一声|不少|整天';
const SIZES = '很|多|大|长|好|这么|那么|久|半';

/** What may stand between the halves, as patterns about the second: 生[了一会儿]气, 帮[他的]忙. */
function gapsAfter(first: string, needsNoGap: boolean): string[] {
  const end = '_ !<noun>&!的';
  return [
    `${first} ${ASPECTS}|${AMOUNTS} ${ASPECTS}|${AMOUNTS}|${SIZES}… ${end}`,
    `${first} ${ASPECTS}… ${AMOUNTS}|${SIZES} ${AMOUNTS}|${SIZES}… 的 ${end}`,
    `${first} ${ASPECTS}… ${SOMEONE} ${AMOUNTS}|的 ${AMOUNTS}|${SIZES}… ${end}`,
    `${first} ${ASPECTS}… ${PERSON} _ #|了|吗|吧`,
    ...(needsNoGap ? [`${first} ${AMOUNTS}… ${end}`] : []),
  ];
}

function meaningOfWhole(entry: DictEntry, dictionary: Dictionary): Sense | undefined {
  const { simplified, pinyinNumbered } = entry;
  const sense = orderedSenses([entry], dictionary).find(isPlainMeaning);
  if (!sense || !(isVerb(sense) || dictionary.classesOf(simplified).includes('verb'))) return undefined;
  return {
    text: `${simplified}[${pinyinNumbered}]: ${sense.text}`,
    chosenBy: `the split verb ${simplified}`,
  };
}

/** The meaning of the verb that the words at two offsets make, if what stands between them only parts it. */
function joined(setting: Setting, firstAt: number, secondAt: number): Sense | undefined {
  const { before, word, after, dictionary, is, fitting } = setting;
  const line = [...before, word, ...after];
  const { text: first = '', readings = [], formation } = line[before.length + firstAt] ?? {};
  const second = line[before.length + secondAt]?.text ?? '';
  const verb = FIRST_HALF.exec(first)?.[1];
  if (!verb || !second || second === verb) return undefined;
  const entry = dictionary
    .lookup(verb + second)
    .find(({ pinyinMarked }) => firstSyllable(pinyinMarked) === firstSyllable(readings[0] ?? ''));
  if (!entry || !fitting(gapsAfter(first, first !== verb || Boolean(formation)), secondAt)) return undefined;
  const isByChance =
    NO_FIRST_HALF.some((term) => is(term, firstAt)) ||
    (is(COMPLEMENT, firstAt) && is(DEED, firstAt - 1)) ||
    is(NO_SECOND_HALF, secondAt) ||
    fitting([...COUNTING, HELD], secondAt);
  return isByChance ? undefined : meaningOfWhole(entry, dictionary);
}

/** A verb's first half said twice is the verb still: [点]点头, [摇]了摇头. */
function repeated({ word, after, dictionary }: Setting): Sense | undefined {
  const whole = after.slice(0, 2).find(({ text }) => text !== '了' && text !== '一');
  if (!whole || whole.text.length !== 2 || !whole.text.startsWith(word.text)) return undefined;
  const [entry] = dictionary.lookup(whole.text);
  return entry && meaningOfWhole(entry, dictionary);
}

/** Either half of a verb that other words have parted means what the whole does: 洗了个澡. */
export function asHalfOfVerb(setting: Setting): Sense | undefined {
  // 洗完, and 玩笑 in 开了个玩笑, have meanings of their own.
  if (setting.word.text.length > 1) return undefined;
  for (const distance of range(1, LONGEST_GAP + 2)) {
    const sense = joined(setting, 0, distance) ?? joined(setting, -distance, 0);
    if (sense) return sense;
  }
  return repeated(setting);
}
