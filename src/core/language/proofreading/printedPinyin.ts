// Engines drop or garble tone marks, so printed pinyin is left out and ours is shown in its place.
import { takeRightWhile, takeWhile } from 'es-toolkit/array';
import type { LineCharacter } from '@/core/records';
import { holdsChinese } from '@/core/text/chinese';
import { isReadable } from '@/core/text/confidence';
import { GAP, UNREAD_INK } from '@/core/text/placeholders';
import type { Dictionary } from '../dictionary/contract';

const LETTER = /\p{Script=Latin}/u;
const [OPENING, CLOSING] = [/[(（[]/, /[)）\]]/];
const LONGEST_WORD = 6;
/** The share of a spelling that may be wrong. */
const GARBLED = 0.26;
/** A tone mark makes a letter look like others, so a wrong letter counts for less there. */
const WRONG_LETTER = { underToneMark: 0.6, thinAndMissing: 0.5, unread: 0.3 };

const isSpace = ({ text }: LineCharacter): boolean => text === GAP || text === ' ';
const isChinese = ({ text }: LineCharacter): boolean => holdsChinese(text);
/** A letter, or what an engine may make of one. */
const mayBeLetter = (character: LineCharacter): boolean =>
  LETTER.test(character.text) ||
  (!isReadable(character) && !isChinese(character)) ||
  /['’]/.test(character.text);

/** Drops letters that spell the characters beside them, with their brackets: 长（cháng zhǎng）高 is 长高. English stays. */
export function withoutPrintedPinyin(
  line: readonly LineCharacter[],
  dictionary: Dictionary,
): readonly LineCharacter[] {
  if (!line.some(({ text }) => LETTER.test(text))) return line;
  const kept: LineCharacter[] = [];
  for (let index = 0; index < line.length; index++) {
    const rest = line.slice(index);
    const length = isSpace(rest[0]!) ? 0 : pinyinLength(kept, rest, dictionary);
    if (length > 0) index += length - 1;
    else kept.push(rest[0]!);
  }
  return kept;
}

/** How many of `rest`'s first characters are pinyin for the characters before or after them. */
function pinyinLength(earlier: LineCharacter[], rest: LineCharacter[], dictionary: Dictionary): number {
  const before = takeRightWhile(
    earlier.slice(0, earlier.findLastIndex((each) => !isSpace(each)) + 1),
    isChinese,
  );
  const isBracketed = OPENING.test(rest[0]!.text);
  if (!isBracketed && earlier.length > 0 && mayBeLetter(earlier.at(-1)!)) return 0;
  const run = takeWhile(
    rest.slice(Number(isBracketed)),
    (each) =>
      !CLOSING.test(each.text) && (mayBeLetter(each) || isSpace(each) || (isBracketed && !isChinese(each))),
  );
  const readingsOf = ({ text }: LineCharacter): string[] =>
    dictionary.lookup(text).map(({ pinyinMarked }) => pinyinMarked.toLowerCase());
  const wordsIn = (characters: LineCharacter[], side: 'start' | 'end'): string[][][] =>
    characters
      .slice(0, LONGEST_WORD)
      .map((_, count) =>
        (side === 'end' ? characters.slice(-count - 1) : characters.slice(0, count + 1)).map(readingsOf),
      );
  if (isBracketed) {
    // A worksheet offers several readings of one character to choose from.
    const choices = [2, 3].map((count) =>
      wordsIn(Array(count).fill(before.at(-1) ?? rest[0]), 'end').at(-1)!,
    );
    const isClosed = CLOSING.test(rest[run.length + 1]?.text ?? ')');
    return isClosed && spells(run, [...wordsIn(before, 'end'), ...choices]) ? run.length + 2 : 0;
  }
  const after = wordsIn(takeWhile(rest.slice(run.length), isChinese), 'start');
  // English may follow the pinyin, so it may end at any space.
  for (let length = 1; length <= run.length; length++) {
    if (isSpace(run[length - 1]!) || (run[length] && !isSpace(run[length]!))) continue;
    const words = [...wordsIn(before, 'end'), ...(run.slice(length).every(isSpace) ? after : [])];
    if (spells(run.slice(0, length), words)) return length;
  }
  return 0;
}

/** Each word is a list of the readings of each of its characters. */
function spells(printed: LineCharacter[], words: string[][][]): boolean {
  const letters = printed.filter((each) => !isSpace(each) && !(isReadable(each) && /\p{P}/u.test(each.text)));
  if (letters.filter(({ text }) => text !== UNREAD_INK).length < 2) return false;
  return words.some((word) => misspelling(letters, word) <= GARBLED * letters.length);
}

/** The edit distance to the word's nearest reading. */
function misspelling(letters: LineCharacter[], word: string[][]): number {
  const plain = (letter: string): string => letter.toLowerCase().normalize('NFD')[0]!;
  const weights = letters.map((letter) => (isReadable(letter) ? 1 : WRONG_LETTER.unread));
  const afterLetter = (costs: number[], wanted: string): number[] => {
    const plainness = plain(wanted) === wanted ? 1 : WRONG_LETTER.underToneMark;
    const missing = /[il]/.test(wanted) ? WRONG_LETTER.thinAndMissing : plainness;
    const next = [costs[0]! + missing];
    letters.forEach(({ text }, index) => {
      const wrong = plain(text) === plain(wanted) ? 0 : weights[index]! * plainness;
      next.push(Math.min(costs[index]! + wrong, costs[index + 1]! + missing, next[index]! + weights[index]!));
    });
    return next;
  };
  let costs = [0, ...letters.map(() => Infinity)];
  for (const readings of word) {
    const ways = readings.map((reading) => Array.from(reading).reduce(afterLetter, costs));
    costs = costs.map((_, index) => Math.min(...ways.map((way) => way[index]!)));
  }
  return costs.at(-1)!;
}
