import { ADVERB, ANIMAL, PEOPLE } from '../../readings/rules/vocabulary';
import { fitsAnyPattern } from '../../readings/wordPatterns';
import type { FoundWord, Position } from '../contract';
import { lineWith } from '../wordsAhead';
import { nameOf } from './nameOf';
import { type NameShape, nameShapes, type NameOdds, readingsOf } from './nameShapes';

/** A word that a name follows to say who is meant: 同桌, 小猴. */
const ROLE = `${ANIMAL}|*狸|*友|同学|同桌|*男孩|*女孩|*姑娘|*弟|*妹|*哥|*姐|儿子|女儿|孙子|孙女|少年|*英雄|猎人|班长|组长`;
/** These take a person as their object. */
const TO_PERSON =
  '对|给|和|跟|与|向|问|叫|让|帮|被|比|把|替|夸|喊|找|请|告诉|送给|递给|借给|交给|帮助|看见|表扬';
const STARTS_CLAUSE = '#|时|后|于是|可是|但是|原来|这时|忽然|突然|今天|昨天|*天|早上|晚上|只见|只有';
const BEFORE_NAME = [`${STARTS_CLAUSE}|${TO_PERSON}|${ROLE}|名叫|叫做|叫作|、 _`];
/** Only a person, or an animal in a story, does these. */
const HUMAN_VERB =
  '说|问|喊|答|回答|*道|心想|想了想|哭|笑|笑了笑|告诉|觉得|知道|明白|决定|喜欢|发现|看见|听见|看了看|听|点点头|摇摇头|挠挠|连忙|急忙|赶紧|赶忙|一边|高兴|生气|着急|今年|写|读|买|举手|值日|蹲|坐|站|趴|躺|跑|住|一口气';
const KIN =
  '爸爸|妈妈|爷爷|奶奶|哥哥|姐姐|弟弟|妹妹|叔叔|阿姨|外婆|外公|父亲|母亲|老师|同学|同桌|师傅|哥|姐|叔|婶';

const SUBJECT_START = `${STARTS_CLAUSE}|${ROLE}`;

/** Only a name stands here. */
const NAME_PLACES = [
  '叫|名叫|叫做|叫作 _ #|的',
  `${SUBJECT_START} _ 说|问|想|回答|喊|*道 #`,
  `${SUBJECT_START} _ 和|跟|与|比 <name>|<doubled>`,
  `${SUBJECT_START} _ 家|今年|同学`,
  `${STARTS_CLAUSE} _ 有 <number>`,
  '<name> 和|跟|与|比|、 _ !的|地',
];
/** A person stands here, or else an adverb. */
const PERSON_PLACES = [
  ...NAME_PLACES,
  `${SUBJECT_START} _ ${HUMAN_VERB}|把|被|*天|正在|特别|最|*着`,
  `${SUBJECT_START} _ ?&<verb> 着`,
  `${SUBJECT_START} _ 和|跟|与|比|对|给|向|帮 ${PEOPLE}`,
  `${SUBJECT_START} _ ?? 地`,
  `${STARTS_CLAUSE}|${TO_PERSON} _ 的… ${KIN}`,
  '对|跟|向 _ 说|喊|*道',
  '给|让|帮|叫 _ <verb>&!<noun>',
];
/** Any noun can stand here. */
const NOUN_PLACES = [
  ...PERSON_PLACES,
  `${ROLE} _ !的|地|叫|<noun>`,
  `${STARTS_CLAUSE} _ <verb>|<adverb>|${ADVERB}|和|在|比|从|是|有|红|一*|*了&!地`,
  `${TO_PERSON} _ !地|<noun>`,
];
const PLACES: Record<NameOdds, string[]> = {
  unlikely: NAME_PLACES,
  possible: PERSON_PLACES,
  likely: NOUN_PLACES,
};

/** Old verse strings together the very characters that names do, and has neither these nor so long a clause. */
const PROSE = /[的了着们是把就也这很和跟比给最个吗呢说叫]|[\u4e00-\u9fff]{8}/;

/** Whether the line has `text` again, as a story has its hero's name. */
const isRepeated = ({ text }: NameShape, { nearby }: Position): boolean => nearby.split(text).length > 2;

/** A name of everyday characters, which its neighbours show to be one: 小猴|皮皮, 春生|说. */
export function nameInContext(position: Position): FoundWord | undefined {
  const { nearby, before, dictionary } = position;
  for (const shape of nameShapes(position)) {
    if (!fitsAnyPattern(BEFORE_NAME, before, before.length, dictionary) || !PROSE.test(nearby)) break;
    const [words, index] = lineWith(shape.text, position);
    const patterns = PLACES[shape.odds === 'possible' && isRepeated(shape, position) ? 'likely' : shape.odds];
    const pattern = patterns.find((each) => fitsAnyPattern([each], words, index, dictionary));
    const readings = pattern ? readingsOf(shape, dictionary) : [];
    if (readings.length > 0) return nameOf(shape.text, readings, pattern!);
  }
  return undefined;
}
