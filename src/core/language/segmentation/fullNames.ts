import { capitalize } from 'es-toolkit/string';

import type { Dictionary } from '../dictionary/contract';
import { distinctReadings } from '../readings/distinctReadings';
import { firstWordOf, type FoundWord, type PatternContext } from './foundWord';

/** Common surnames that are seldom a word by themselves. */
const PLAIN_SURNAMES = new Set(
  '王李张刘陈杨赵吴徐孙朱胡郭罗郑梁宋唐韩冯邓曹彭肖董袁潘蒋蔡杜苏魏程吕丁沈姚卢姜崔谭陆范汪廖贾韦邹孟秦邱尹薛闫侯贺郝龚邵覃冉乔庞樊殷翟倪聂葛俞邢柯阮詹尤耿祁裴翁霍',
);

/** Surnames that are everyday words too. They begin a name only before two characters that make no other word. */
const AMBIGUOUS_SURNAMES = new Set(
  '黄周何高林马谢许曾田于余叶任钟石金夏方白熊江段雷龙史黎顾毛万钱严武莫汤温康施牛洪齐安易常文单解朴仇华戴涂柴焦赖舒孔陶',
);

/** Characters that are common in given names. In a name each has its first reading. */
const GIVEN_NAME_CHARACTERS = new Set(
  '明华伟芳娜敏静丽强磊军洋勇艳杰娟涛超秀霞平刚桂英玉萍红玲芬燕彬鹏辉浩宇欣怡婷雪琳晨阳轩涵梓睿博俊豪凯佳慧颖倩悦瑶璐莹雯琪诗雨思嘉志建国文海波斌峰东林松亮飞龙健宏晓春梅兰菊莲凤珍云丹洁薇蕾瑞鑫毅旭昊泽航翔铭哲楠彤萱妍馨琴淑惠美雅宝庆德永振荣祥福贵忠义仁勤康宁兵民山生光天子小冬秋金玮琦瑜茜莉蓉菲婉岚虹',
);

/** These end too many ordinary words and phrases to be a given name by themselves. */
const ONLY_IN_PAIRS = new Set('子小天生山光民国文金春秋冬雨雪云海兵美宝福贵义诗思建永超');

/** After one of these, a surname is a measure word: 一张红纸. */
const BEFORE_NO_NAME = /[一二两三四五六七八九十几半这那哪每\d]$/;

/** Values of `commonness`. A word counted under 10 times yields to a name, and one under 1,000 may be part of one. */
const RAREST = 1;
const UNCOMMON = 3;

/** Whether the character at the start of `text` begins no longer word that should be kept. */
function isFree(text: string, dictionary: Dictionary): boolean {
  const word = firstWordOf(text, dictionary);
  return word.length === 1 || dictionary.factsOf(word).commonness <= RAREST;
}

/** Names also end in characters that are too rare to be words by themselves: 卢秀栋. */
function mayEndName(character: string, dictionary: Dictionary): boolean {
  if (GIVEN_NAME_CHARACTERS.has(character)) return character !== '小';
  const { classes, commonness } = dictionary.factsOf(character);
  return (
    commonness <= UNCOMMON &&
    !classes.includes('verb') &&
    distinctReadings(dictionary.lookup(character)).length === 1
  );
}

function givenName(text: string, surname: string, dictionary: Dictionary): string {
  const [first = '', second = ''] = text;
  if (!GIVEN_NAME_CHARACTERS.has(first)) return '';
  const isPlain = PLAIN_SURNAMES.has(surname);
  if (mayEndName(second, dictionary)) {
    const pair = first + second;
    const { classes, commonness } = dictionary.factsOf(pair);
    const isWord = firstWordOf(text, dictionary) === pair;
    const mayBeName = classes.includes('name') || (isPlain && commonness <= UNCOMMON);
    if (isWord ? mayBeName : isFree(text, dictionary) && isFree(text.slice(1), dictionary)) return pair;
  }
  return isPlain && !ONLY_IN_PAIRS.has(first) && isFree(text, dictionary) ? first : '';
}

/** A surname and a given name that the dictionary lacks: 王小明, 李华. */
export function fullName({ ahead, matched, before, dictionary }: PatternContext): FoundWord | undefined {
  const surname = ahead.charAt(0);
  if (!PLAIN_SURNAMES.has(surname) && !AMBIGUOUS_SURNAMES.has(surname)) return undefined;
  if (matched !== surname || BEFORE_NO_NAME.test(before.at(-1)?.text ?? '')) return undefined;
  const given = givenName(ahead.slice(1), surname, dictionary);
  if (!given) return undefined;

  const asSurname = dictionary
    .lookup(surname)
    .filter(({ senses }) => senses.some((sense) => sense.includes('surname')));
  const givenReading = Array.from(given, (character) => distinctReadings(dictionary.lookup(character))[0])
    .join(' ')
    .toLowerCase();
  const readings = distinctReadings(asSurname).map(
    (reading) => `${capitalize(reading)} ${capitalize(givenReading)}`,
  );
  return readings.length > 0 ? { text: surname + given, readings, formation: { kind: 'name' } } : undefined;
}
