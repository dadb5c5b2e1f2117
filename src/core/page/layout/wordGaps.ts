import { middleOf, spanLength } from '@/core/geometry';
import { BLANK, GAP } from '@/core/text/placeholders';
import type { LineInk } from './lineInk';
import { partingsInList, type Parting } from './listGaps';
import type { PlacedCharacter } from './printedCharacter';
import type { Rule } from './ruling';
import { isFullWidth, pitchOf, type Step } from './steps';
import { CELL, quantile } from './strip';

/** In the row's own steps. Running text is stretched to fit its margin or its pinyin, so only this is a gap in it. */
const WIDE_STEP = 1.7;
/** In characters: the paper at a gap beside punctuation or letters, between two numbers and between western words. */
const SPACE = { gap: 1.8, numbers: 0.55, words: 0.22 };
/** A space between words is this many times that between their letters. */
const WORD_SPACE = 2.2;
/** A decimal point lies midway between its digits. That of an item's number is further from the next by this much. */
const AFTER_ITEM_NUMBER = 0.18;
const LETTERS = /^\p{Script=Latin}{2}$/u;

/** A row with a clause's end in it is running text, however widely it is set. */
export function isRunningText(row: readonly { text: string }[]): boolean {
  return row.some(({ text }) => /[，。！？；,!?;]/.test(text));
}

/** Puts a gap wherever the spacing or a rule ends a word, and a space where an engine has run two numbers or words together. */
export function withGaps(
  row: readonly PlacedCharacter[],
  ink: LineInk,
  rules: readonly Rule[],
): PlacedCharacter[] {
  const centres = row.map((each) => ({ text: each.text, along: middleOf(each) }));
  const pitch = Math.max(CELL, pitchOf(centres, CELL));
  const steps = row.slice(1).map((to, index): Step => {
    const from = row[index]!;
    return { from, to, length: middleOf(to) - middleOf(from), space: { from: from.to, to: to.from } };
  });
  const listed = isRunningText(row) ? undefined : partingsInList(steps, pitch, ink, rules);
  const letterSpaces = steps.flatMap(({ from, to, space }) =>
    LETTERS.test(from.text + to.text) ? spanLength(space) : [],
  );
  const wordSpace = Math.max(SPACE.words, (WORD_SPACE * quantile(letterSpaces, 0.5)) / CELL);

  function partingAt({ from, to, length, space }: Step, index: number): Parting {
    const [pair, paper, isWide] = [from.text + to.text, spanLength(space) / CELL, length > WIDE_STEP * pitch];
    if (pair.includes(BLANK)) return undefined;
    if (isFullWidth(from) && isFullWidth(to)) return listed ? listed[index] : isWide ? 'gap' : undefined;
    if (isWide && paper > SPACE.gap) return 'gap';
    const isSpace = /^\d\.\d$/.test(row[index - 1]?.text + pair)
      ? length - steps[index - 1]!.length > AFTER_ITEM_NUMBER * CELL
      : paper > (/^\d\d$/.test(pair) ? SPACE.numbers : LETTERS.test(pair) ? wordSpace : Infinity);
    return isSpace ? 'space' : undefined;
  }

  return row.flatMap((character, index) => {
    const step = steps[index];
    const parting = step && partingAt(step, index);
    if (!parting) return [character];
    const mayBeLetterSpacing = parting === 'letterSpacing';
    return [
      character,
      { ...step.space, text: parting === 'space' ? ' ' : GAP, confidence: 1, mayBeLetterSpacing },
    ];
  });
}
