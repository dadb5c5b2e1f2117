import type { Dictionary } from '../../dictionary/contract';
import type { Position } from '../contract';
import { AMBIGUOUS_SURNAMES, DOUBLE_SURNAMES, PLAIN_SURNAMES } from '../../dictionary/surnames';
import { isFree, RARE } from './fullNames';
import {
  ANY_NAME_CHARACTER,
  FOREIGN_CHARACTERS,
  GIVEN_NAME_CHARACTERS,
  NICKNAME_PREFIXES,
  NICKNAME_SUFFIXES,
  ONLY_IN_PAIRS,
} from './nameCharacters';
import { fullNameReadings, readingInName } from './nameOf';

/** How often text of a shape is a name: mostly, sometimes, or seldom, as the adverb 天天 is. */
export type NameOdds = 'likely' | 'possible' | 'unlikely';

/** Text that has the shape of a name. */
export interface NameShape {
  text: string;
  odds: NameOdds;
  surname?: string;
}

/** After 小, 大 or 老 these are the animal or the plant, which talks in many stories. */
const CREATURES = new Set('牛虎马花草苗豆芽溪河叶树桃柳竹禾麦燕象熊球星风石木娃妹蛋');
/** Doubled, these are everyday adverbs, verbs or nouns. */
const DOUBLED_OTHERWISE = new Set('刚天明团点多静美平永乖跳朗远满笑想和来水全有心发通顺一叶根枝达悠');
const DOUBLED_NOUNS = new Set('宝小子星娃妹一伯');

/** These are grammar words wherever they could end a name: 李想|去, 王|有. */
const WEAK_END = new Set('一小想有和同来全发可多如');
const WEAK_START = new Set('一想有和同来全发可如笑跳点天');

const isSurname = (character: string): boolean =>
  PLAIN_SURNAMES.has(character) || AMBIGUOUS_SURNAMES.has(character);

/** It is in names far more often than it is a word by itself. */
const isTelling = (character: string): boolean =>
  FOREIGN_CHARACTERS.has(character) ||
  (GIVEN_NAME_CHARACTERS.has(character) && !ONLY_IN_PAIRS.has(character));

const fullShape = (surname: string, given: string, isLikely: boolean): NameShape => ({
  text: surname + given,
  odds: isLikely ? 'likely' : 'possible',
  surname,
});

/** A surname and a given name of everyday characters: 马小跳, 张帆, 欧阳雪. */
function fullShapes({ ahead, matched, dictionary }: Position): NameShape[] {
  if (!isSurname(matched) && !DOUBLE_SURNAMES.has(matched)) return [];
  const rest = ahead.slice(matched.length);
  const [first = '', second = ''] = rest;
  if (!ANY_NAME_CHARACTER.has(first)) return [];
  const isPlain = !AMBIGUOUS_SURNAMES.has(matched);
  const shapes: NameShape[] = [];
  if (ANY_NAME_CHARACTER.has(second) && !WEAK_END.has(second) && isFree(rest.slice(1), dictionary))
    shapes.push(
      fullShape(matched, first + second, isPlain || first === '小' || isTelling(first) || isTelling(second)),
    );
  if (first !== '小' && first !== '一' && isFree(rest, dictionary))
    shapes.push(fullShape(matched, first, isTelling(first) || (isPlain && !WEAK_END.has(first))));
  return shapes;
}

/** How often these two characters are a name by themselves, or undefined if they never are. */
function oddsOfPair(first: string, second: string, { matched, dictionary }: Position): NameOdds | undefined {
  if (first === second) {
    if (DOUBLED_NOUNS.has(first)) return undefined;
    return DOUBLED_OTHERWISE.has(first) ? 'unlikely' : 'likely';
  }
  const isWord = matched.length === 2;
  if (isWord && first !== '小' && dictionary.factsOf(matched).commonness > RARE) return undefined;
  if (first === '阿') return isWord ? 'possible' : 'likely';
  if (WEAK_START.has(first) || (WEAK_END.has(second) && second !== '来')) return undefined;
  // 小马 and 灰熊 are what they say.
  const isModifier = NICKNAME_PREFIXES.has(first)
    ? first !== '二'
    : dictionary.classesOf(first).includes('adjective');
  if (
    isModifier &&
    (CREATURES.has(second) || (NICKNAME_PREFIXES.has(first) && NICKNAME_SUFFIXES.has(second)))
  )
    return undefined;
  const isTold =
    !isWord && !NICKNAME_PREFIXES.has(first) && second !== '来' && (isTelling(first) || isTelling(second));
  return isTold ? 'likely' : 'possible';
}

/** A given name or a nickname of two characters: 春生, 皮皮, 阿木, 小雨. */
function pairShape(position: Position): NameShape[] {
  const { ahead, matched, dictionary } = position;
  const first = ahead.charAt(0);
  const second = ahead.charAt(1);
  if (!ANY_NAME_CHARACTER.has(first) && !NICKNAME_PREFIXES.has(first)) return [];
  if (matched.length > 2 || (!ANY_NAME_CHARACTER.has(second) && !NICKNAME_SUFFIXES.has(second))) return [];
  const odds = oddsOfPair(first, second, position);
  const text = first + second;
  if (!odds || (matched === text && dictionary.classesOf(text).includes('name'))) return [];
  if (matched !== text && !isFree(ahead.slice(1), dictionary)) return [];
  return [{ text, odds }];
}

/** The names that could begin here, longest first. */
export function nameShapes(position: Position): NameShape[] {
  return fullShapes(position).concat(pairShape(position));
}

export function readingsOf({ text, surname }: NameShape, dictionary: Dictionary): string[] {
  if (surname) return fullNameReadings(surname, text.slice(surname.length), dictionary);
  if (text.endsWith('子')) return [`${readingInName(text.charAt(0), dictionary)} zi`];
  const parts = NICKNAME_PREFIXES.has(text.charAt(0)) ? Array.from(text) : [text];
  return [parts.map((part) => readingInName(part, dictionary)).join(' ')];
}
