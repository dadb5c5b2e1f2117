import { holdsChinese } from '@/core/text/chinese';
import { centreOf, positionOn } from '@/core/geometry';
import { BLANK } from '@/core/text/placeholders';
import { READABLE_CONFIDENCE, type RecognizedCharacter, type TextLine } from '../recognition/contract';

export interface RowCharacter extends Omit<RecognizedCharacter, 'box'> {
  /** The distance of its centre along the row. */
  along: number;
}

/** An ellipsis is two characters long, so dots that part their neighbours by more than this are a leader. */
const SHORTEST_LEADER = 3.5;

const DOT = /[.·…‥⋯•・．‧'`‘]/;
const PAUSE = /[，。、,]/;
const UNDERSCORE = /[_＿]/;
const BOX = /[□▢☐]/;
const ARITHMETIC = /[+＋\-−－×÷=＝<>＜＞]/;

/** Punctuation with too little ink to be mistaken for a character. */
export function isSmallPunctuation(text: string): boolean {
  return DOT.test(text) || PAUSE.test(text);
}

/** An engine's characters along a row, without what it spells unreliably: spaces, leaders and ruled blanks. */
export function rowText(
  { spine, size }: TextLine,
  recognized: readonly RecognizedCharacter[],
): RowCharacter[] {
  const row = recognized.map(({ box, ...character }) => ({
    ...character,
    along: positionOn(spine, centreOf(box)).along,
  }));
  return row
    .filter(({ text }, index) =>
      text.trim() === ''
        ? isBetweenWesternWords(row, index)
        : !UNDERSCORE.test(text) && !isInLeader(row, index, size),
    )
    .map((character, index, kept) => {
      const { text, along } = character;
      const isInSum = [kept[index - 1], kept[index + 1]].some((other) => ARITHMETIC.test(other?.text ?? ''));
      if (BOX.test(text) || (text === '口' && isInSum)) return { text: BLANK, confidence: 1, along };
      // It is not read aloud, so it matters little if a comma is shown for a full stop.
      return isSmallPunctuation(text) ? { ...character, confirmedBy: 'ink' as const } : character;
    });
}

function isBetweenWesternWords(row: readonly RowCharacter[], index: number): boolean {
  return [row[index - 1], row[index + 1]].every((other) => other?.text.trim() && !holdsChinese(other.text));
}

function isDot({ text, confidence }: RowCharacter): boolean {
  return DOT.test(text) || (confidence < READABLE_CONFIDENCE && /\p{P}/u.test(text));
}

function isInLeader(row: readonly RowCharacter[], index: number, size: number): boolean {
  if (!isDot(row[index]!)) return false;
  const isText = (character: RowCharacter): boolean => !isDot(character) && character.text.trim() !== '';
  const from = row.slice(0, index).findLast(isText) ?? row[0]!;
  const to = row.slice(index).find(isText) ?? row.at(-1)!;
  return to.along - from.along > SHORTEST_LEADER * size;
}
