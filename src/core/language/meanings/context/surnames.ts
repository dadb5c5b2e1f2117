import { ANIMAL, COUNT, TITLE } from '../../readings/rules/vocabulary';
import { AMBIGUOUS_SURNAMES, DOUBLE_SURNAMES, PLAIN_SURNAMES } from '../../dictionary/surnames';
import type { Sense } from '../sense';
import type { Setting } from './wordInLine';

const AFTER_XING = '姓 _ !的|名';
const BEFORE_TITLE = `!${COUNT} _ ${TITLE}|大哥|大姐|大叔|大伯|大婶|教练|队长|将军`;
const FAMILIAR = [`!${COUNT} 小|老 _`, `!${COUNT} _ 家|总`];
const BEFORE_PROFESSION = `!${COUNT} _ 老师|医生|大夫|校长|教授|经理|师傅|同学`;

/** CC-CEDICT gives a surname to many a character that is a word before a title, as in 向老师, so few are taken. */
function patternsFor({ word: { text }, is }: Setting): string[] {
  if (PLAIN_SURNAMES.has(text)) return [BEFORE_TITLE, ...FAMILIAR];
  // In a story, 熊爷爷 is a bear.
  if (AMBIGUOUS_SURNAMES.has(text)) return [is(`${ANIMAL}|马|牛|龙`) ? BEFORE_PROFESSION : BEFORE_TITLE];
  return DOUBLE_SURNAMES.has(text) ? [BEFORE_TITLE] : [];
}

/** A surname before a title, or after 姓, 小 or 老: 黄老师, 姓高, 小王. */
export function asSurname(setting: Setting, senses: Sense[]): Sense | undefined {
  const surname = senses.find(({ text }) => /^(two-character )?surname /.test(text));
  const pattern = surname && setting.fitting([AFTER_XING, ...patternsFor(setting)]);
  return pattern ? { ...surname, chosenBy: `a surname, by ${pattern}` } : undefined;
}
