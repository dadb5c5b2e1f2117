import type { FoundWord, Position } from '../contract';
import { PLAIN_SURNAMES } from '../../dictionary/surnames';
import { isFree } from './fullNames';
import { GIVEN_NAME_CHARACTERS, ONLY_IN_PAIRS } from './nameCharacters';
import { nameOf, readingInName } from './nameOf';

/** After 小 these are the thing itself: 小龙 is a little dragon. */
const THINGS = new Set('龙林松洋波峰阳飞红蕾莲菊梅兰凤鹏');

/** 小 or 阿 before a given name or a surname, and 老 before a surname: 小瑞, 阿强, 老廖. */
export function prefixedName({ ahead, matched, dictionary }: Position): FoundWord | undefined {
  if (matched !== '小' && matched !== '阿' && matched !== '老') return undefined;
  const name = ahead.charAt(1);
  const isThing = matched === '小' && (ONLY_IN_PAIRS.has(name) || THINGS.has(name));
  const isGiven = matched !== '老' && GIVEN_NAME_CHARACTERS.has(name) && !isThing;
  if (!(isGiven || PLAIN_SURNAMES.has(name)) || !isFree(ahead.slice(1), dictionary)) return undefined;
  const reading = [matched, name].map((part) => readingInName(part, dictionary)).join(' ');
  return nameOf(matched + name, [reading], `${matched} before a name`);
}
