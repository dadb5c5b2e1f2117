// What an engine spells unreliably, put right from the text alone.
import { centreOf, positionOn } from '@/core/geometry';
import { holdsChinese } from '@/core/text/chinese';
import { BLANK } from '@/core/text/placeholders';
import type { RecognizedCharacter, TextLine } from '../recognition/contract';
import type { PrintedCharacter } from './printedCharacter';

/** An ellipsis is two characters long, so dots that part their neighbours by more than this are a leader. */
const SHORTEST_LEADER = 4.5;

const DOT = /[.·…‥⋯•・．‧'`]/;
const UNDERSCORE = /[_＿]/;
const ARITHMETIC = /[+＋\-−－×÷=＝<>＜＞]/;
const BOX = /[□▢☐]/;

/** An engine's characters along a row, without its spaces, leaders and ruled blanks, which the ink shows better. */
export function rowText(
  { spine, size }: TextLine,
  recognized: readonly RecognizedCharacter[],
): PrintedCharacter[] {
  const row = recognized.map(({ text, confidence, runnerUp, box }) => ({
    text: BOX.test(text) ? BLANK : text,
    confidence,
    runnerUp,
    along: positionOn(spine, centreOf(box)).along,
  }));
  return row.flatMap((character, index): PrintedCharacter[] => {
    const { text } = character;
    if (text.trim() === '') return isBetweenWesternWords(row, index) ? [character] : [];
    if (UNDERSCORE.test(recognized[index]!.text)) return [];
    if (isDot(character)) return dotsAt(row, index, size);
    const isInSum = [row[index - 1], row[index + 1]].some((other) => ARITHMETIC.test(other?.text ?? ''));
    if (text === '口' && isInSum) return [{ ...character, text: BLANK }];
    return [{ ...character, text: upright(row, index) }];
  });
}

/** A column's ， and 。 stand at the top right, where an engine takes them for ’ and °. */
function upright(row: readonly PrintedCharacter[], index: number): string {
  const { text } = row[index]!;
  if (!/[’°]/.test(text) || !holdsChinese(row[index - 1]?.text ?? '')) return text;
  if (text === '°') return '。';
  return row.slice(0, index).some((earlier) => earlier.text === '‘') ? text : '，';
}

function isBetweenWesternWords(row: readonly PrintedCharacter[], index: number): boolean {
  return [row[index - 1], row[index + 1]].every((other) => other?.text.trim() && !holdsChinese(other.text));
}

const isDot = ({ text }: PrintedCharacter): boolean => DOT.test(text);

/** A run of dots is nothing if it is a leader, and else one ellipsis however the engine spelled it. */
function dotsAt(row: readonly PrintedCharacter[], index: number, size: number): PrintedCharacter[] {
  const isText = (character: PrintedCharacter): boolean => !isDot(character) && character.text.trim() !== '';
  const before = row.findLastIndex((character, at) => at < index && isText(character));
  const after = row.findIndex((character, at) => at > index && isText(character));
  const dots = row.slice(before + 1, after < 0 ? row.length : after).filter(isDot);
  const [from, to] = [row[before] ?? row[0]!, row[after] ?? row.at(-1)!];
  const dot = row[index]!;
  if (to.along - from.along > SHORTEST_LEADER * size) return [];
  if (dots.length === 1 && dot.text !== '…') return [dot];
  const middle = (dots[0]!.along + dots.at(-1)!.along) / 2;
  return dot === dots[0]
    ? [-0.4, 0.4].map((away) => ({
        text: '…',
        confidence: dot.confidence,
        confirmedBy: 'ink',
        along: middle + away * size,
      }))
    : [];
}
