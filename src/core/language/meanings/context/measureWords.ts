import { ADVERB, COUNT, DEGREE, INSIDE } from '../../readings/rules/vocabulary';
import { isMeasureWord, isVerb, type Sense } from '../sense';
import type { Setting } from './wordInLine';

const COUNTER = `${COUNT}|同一|下一|整`;
const COUNTED = '<noun>|<adjective>|<doubled>|<name>|??';

/** 那门很旧 and 一拉就开 count nothing, so a word that is also a noun or a verb needs something to count. */
const BEFORE_COUNTED = [
  `${COUNTER} _ <noun>|*机`,
  `<number>|好几|多少 _ ${COUNTED}`,
  '<number> 大|小|整|多|来 _',
  `${COUNTER} _ <adjective>|<doubled> 的|<noun>`,
];
/** With a listed measure sense, these need nothing to count after them. */
const SURELY_COUNTING = [
  `这|那|哪 _ !${DEGREE}|${ADVERB}|${INSIDE}|<verb>|<adjective>|#|的|了|儿|子`,
  '哪 _',
  '<number>&!一|第*|半 _',
  '了|过|有|是 一 _ !就|，',
  '好几|多少|每 _',
];
/** Speech leaves 一 out: 喝杯水, 画了幅画. */
const AFTER_VERB = ['<verb>|了|着|过 _ <noun>&!子|边|儿', '<verb>|了|着|过 _ <adjective> <noun>|的'];

/** Any word with a measure word's sense has it after a number or a demonstrative: 一堵墙, 这门课. */
export function asMeasureWord({ is, fitting }: Setting, senses: Sense[]): Sense | undefined {
  const measure = senses.find(isMeasureWord);
  if (!measure || measure === senses[0]) return undefined;
  // A noun says enough of what it measures (一桌菜), so its measure sense counts only where a row lists it.
  const isAction = isVerb(senses[0]!);
  if (!measure.rank && !isAction) return undefined;
  const pattern = fitting([
    ...BEFORE_COUNTED,
    ...(measure.rank ? SURELY_COUNTING : []),
    ...(isAction || is('把|下|头|门|眼') ? [] : AFTER_VERB),
  ]);
  return pattern ? { ...measure, chosenBy: `a measure word, by ${pattern}` } : undefined;
}
