import { ANIMAL, PEOPLE } from '../../readings/rules/vocabulary';
import { fitsAnyPattern } from '../../readings/wordPatterns';
import type { FoundWord, Position } from '../contract';
import { lineWith } from '../wordsAhead';
import { isFree } from './fullNames';
import { GIVEN_NAME_CHARACTERS, ONLY_IN_PAIRS, PET_NAME_CHARACTERS, PLAIN_SURNAMES } from './nameCharacters';
import { nameOf, readingInName } from './nameOf';

/** After 小 these are the thing itself: 小龙 is a little dragon. */
const THINGS = new Set('龙林松洋波峰阳飞红蕾莲菊梅兰凤鹏');

/** 小 or 阿 before a given name or a surname, and 老 before a surname: 小瑞, 阿强, 老廖. */
export function prefixedName({ ahead, matched, dictionary }: Position): FoundWord | undefined {
  if (matched !== '小' && matched !== '阿' && matched !== '老') return undefined;
  const name = ahead.charAt(1);
  const isGiven = GIVEN_NAME_CHARACTERS.has(name) || PET_NAME_CHARACTERS.has(name);
  const fits = {
    老: false,
    阿: isGiven,
    小: GIVEN_NAME_CHARACTERS.has(name) && !ONLY_IN_PAIRS.has(name) && !THINGS.has(name),
  }[matched];
  if (!(fits || PLAIN_SURNAMES.has(name)) || !isFree(ahead.slice(1), dictionary)) return undefined;
  const reading = [matched, name].map((part) => readingInName(part, dictionary)).join(' ');
  return nameOf(matched + name, [reading], `${matched} before a name`);
}

const SAYS = '说|问|想|回答|喊|喊道|说道|问道';
const NO_MODIFIER = '!的|地|<noun>';
/** Where any doubled character is a name. */
const SURELY_NAMED = [
  '叫|名叫|叫做|叫作 _ #|的',
  `#|${ANIMAL} _ ${SAYS} #`,
  '_ 和|跟|与|比 <name>|<doubled>',
  `<name>|<doubled> 和|跟|与|比 _ !的|地`,
  `#|${ANIMAL} _ 家|今年|同学`,
];
/** Where one is a name unless it can be an adverb, as 天天 and 明明 can. */
const LIKELY_NAMED = [
  `${ANIMAL} _ !的|地|叫|<noun>`,
  `# _ <verb>|<adverb>|和|在|把|比&${NO_MODIFIER}`,
  `和|跟|比|给|对|帮|问|告诉|送给 _ ${NO_MODIFIER}`,
  `# _ 的 ${PEOPLE}&!*人|*孩`,
];
const ADVERBS = new Set('刚天明团点多静美平永乖跳朗');
/** Their doubles are everyday nouns. */
const NOUNS = new Set('宝小子');

/** A doubled character that its neighbours show to be a name: 小猴皮皮, 亮亮说. */
export function doubledName(position: Position): FoundWord | undefined {
  const { ahead, matched, dictionary } = position;
  const character = ahead.charAt(0);
  if (character !== ahead[1] || matched.length > 2 || NOUNS.has(character)) return undefined;
  if (!GIVEN_NAME_CHARACTERS.has(character) && !PET_NAME_CHARACTERS.has(character)) return undefined;
  const text = character + character;
  if (dictionary.classesOf(text).includes('name')) return undefined;
  const [line, index] = lineWith(text, position);
  const patterns = ADVERBS.has(character) ? SURELY_NAMED : [...SURELY_NAMED, ...LIKELY_NAMED];
  const pattern = patterns.find((each) => fitsAnyPattern([each], line, index, dictionary));
  return pattern ? nameOf(text, [readingInName(text, dictionary)], pattern) : undefined;
}
