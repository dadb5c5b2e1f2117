import type { Dictionary } from '../../dictionary/contract';
import { distinctReadings } from '../../readings/distinctReadings';
import type { FoundWord, Position } from '../contract';
import { firstWordOf } from '../wordsAhead';
import { AMBIGUOUS_SURNAMES, PLAIN_SURNAMES } from '../../dictionary/surnames';
import { GIVEN_NAME_CHARACTERS, ONLY_IN_PAIRS } from './nameCharacters';
import { fullNameReadings, nameOf } from './nameOf';

/** After one of these, a surname is a measure word: 一张红纸. */
const BEFORE_NO_NAME = /[一二两三四五六七八九十几半这那哪每\d]$/;

/** Values of `commonness`. A word counted under 10 times yields to a name, one under 100 may be one, and one under
 * 1,000 may be part of one. */
const RAREST = 1;
export const RARE = 2;
const UNCOMMON = 3;

/** Whether the character at the start of `text` begins no longer word that should be kept. */
export function isFree(text: string, dictionary: Dictionary): boolean {
  const word = firstWordOf(text, dictionary);
  return word.length === 1 || dictionary.factsOf(word).commonness <= RAREST;
}

/** Names also end in characters that are too rare to be words by themselves: 卢秀栋. */
function mayEndName(character: string, dictionary: Dictionary): boolean {
  if (GIVEN_NAME_CHARACTERS.has(character)) return character !== '小' && character !== '一';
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
    const mayBeName = classes.includes('name') || (isPlain && (commonness <= UNCOMMON || first === '小'));
    if (isWord ? mayBeName : isFree(text, dictionary) && isFree(text.slice(1), dictionary)) return pair;
  }
  return isPlain && !ONLY_IN_PAIRS.has(first) && isFree(text, dictionary) ? first : '';
}

/** A surname and a given name that the dictionary lacks: 王小明, 李华. */
export function fullName({ ahead, matched, before, dictionary }: Position): FoundWord | undefined {
  const surname = ahead.charAt(0);
  if (!PLAIN_SURNAMES.has(surname) && !AMBIGUOUS_SURNAMES.has(surname)) return undefined;
  if (matched !== surname || BEFORE_NO_NAME.test(before.at(-1)?.text ?? '')) return undefined;
  const given = givenName(ahead.slice(1), surname, dictionary);
  const readings = given ? fullNameReadings(surname, given, dictionary) : [];
  return readings.length > 0 ? nameOf(surname + given, readings, 'a surname and a given name') : undefined;
}
