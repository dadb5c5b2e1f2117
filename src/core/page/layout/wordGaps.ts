import { mean } from 'es-toolkit/math';
import { holdsChinese } from '@/core/text/chinese';
import { spanIncludes, spanLength, widen } from '@/core/geometry';
import { BLANK, GAP, UNREAD_INK } from '@/core/text/placeholders';
import type { Ink } from './ink';
import { widestClearing } from './inkShapes';
import { CELL, quantile } from './strip';

interface Spaced {
  text: string;
  confidence: number;
  along: number;
}

/** From the centre of one character to the centre of the next. */
interface Step {
  from: Spaced;
  to: Spaced;
  length: number;
}

/** Chinese that is set solid steps by about this many of its heights. */
const SOLID_PITCH = 1.1;
/** An engine's positions are so rough that one step within a word may be this much longer than another. */
const ROUGH_STEP = 1.55;
/** In the row's own steps. Running text needs a wider gap, since it is stretched to fit its margin or its pinyin. */
const WIDE_STEP = { inList: 1.3, inText: 1.7 };
/** In heights: a step that is a gap even beside punctuation or letters, which carry spaces of their own. */
const WIDEST_STEP = 2.8;
/** In heights. Characters that step by this much are set apart, and not letter-spaced. */
const SET_APART_PITCH = 1.95;
/** The share of a step that is clear paper at any gap, and that shows characters set apart whatever their height. */
const CLEAR_SHARE = { gap: 0.36, setApart: 0.5 };
/** A pale rule may be missed, so a row with a rule in this share of its steps is wholly in squares. */
const IN_SQUARES = 0.6;

/** A row with a clause's end in it is running text, however widely it is set. */
export function isRunningText(row: readonly Spaced[]): boolean {
  return row.some(({ text }) => /[，。！？；,!?;]/.test(text));
}

/** The step from one Chinese character to the next within a word. */
export function pitchOf(row: readonly Spaced[], size: number): number {
  const lengths = stepsOf(row)
    .filter(isFullWidth)
    .map(({ length }) => length);
  const shortest = Math.max(size, quantile(lengths, 0.25));
  return mean(lengths.filter((length) => length < ROUGH_STEP * shortest)) || SOLID_PITCH * size;
}

/** Puts a gap wherever the spacing or a rule ends a word. */
export function withGaps<Character extends Spaced>(
  row: readonly Character[],
  size: number,
  ink: Ink,
): (Character | Spaced)[] {
  const pitch = Math.max(size, pitchOf(row, size));
  const steps = stepsOf(row).filter(({ from, to }) => from.text !== BLANK && to.text !== BLANK);
  const gaps = isRunningText(row)
    ? steps.filter(
        (step) =>
          step.length > Math.max(WIDE_STEP.inText * pitch, isFullWidth(step) ? 0 : WIDEST_STEP * size),
      )
    : [
        ...steps.filter(({ length }) => length > WIDEST_STEP * size),
        ...gapsInList(steps.filter(isFullWidth), pitch, size, ink),
      ];
  return row.flatMap((character) => {
    const gap = gaps.find(({ to }) => to === character);
    return gap
      ? [{ text: GAP, confidence: 1, along: character.along - gap.length / 2 }, character]
      : [character];
  });
}

/** The paper itself must show these gaps, because they are no wider than an engine's errors of position. */
function gapsInList(steps: readonly Step[], pitch: number, size: number, ink: Ink): Step[] {
  const seen = steps.map((step) => {
    const between = { from: ink.columnAt(step.from.along), to: ink.columnAt(step.to.along) };
    const isRuled = ink.rules.some((x) => spanIncludes(widen(between, -0.4 * CELL), x));
    return { ...step, isRuled, clearShare: widestClearing(ink, between) / spanLength(between) };
  });
  const isInSquares = seen.filter(({ isRuled }) => isRuled).length > IN_SQUARES * seen.length;
  const usualShare = quantile(
    seen.map(({ clearShare }) => clearShare),
    0.3,
  );
  if (isInSquares || usualShare >= (pitch > SET_APART_PITCH * size ? CLEAR_SHARE.gap : CLEAR_SHARE.setApart))
    return seen;
  return seen.filter(
    ({ isRuled, length, clearShare }) =>
      isRuled || (length > WIDE_STEP.inList * pitch && clearShare >= CLEAR_SHARE.gap),
  );
}

function stepsOf(row: readonly Spaced[]): Step[] {
  const inked = row.filter(({ text }) => text.trim() !== '');
  return inked
    .slice(1)
    .map((to, index) => ({ from: inked[index]!, to, length: to.along - inked[index]!.along }));
}

function isFullWidth({ from, to }: Step): boolean {
  return [from, to].every(({ text }) => holdsChinese(text) || text === UNREAD_INK);
}
