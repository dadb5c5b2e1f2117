import { mean } from 'es-toolkit/math';
import { holdsChinese } from '../dictionary/chinese';
import { spanIncludes, spanLength, widen } from '../geometry';
import { BLANK, GAP, UNREAD_INK } from '../placeholders';
import type { Ink } from './ink';
import { widestClearing } from './inkShapes';
import { CELL, quantile } from './strip';

interface Spaced {
  text: string;
  confidence: number;
  along: number;
}

/** A row that has one of these is running text, however widely it is set. */
export const CLAUSE_END = /[，。！？；,!?;]/;

// Steps run from centre to centre. Chinese that is set solid steps by about 1.1 of its characters' height.
const SOLID_PITCH = 1.1;
/** An engine's positions are so rough that one step within a word may be this much longer than another. */
const ROUGH_STEP = 1.55;
/** In heights. Characters that all step by this much have about a character's room between them. */
const SET_APART = 1.8;
/** In the row's own steps. Running text needs a wider gap, since it is stretched to fit its margin or its pinyin. */
const WIDE_STEP = { inList: 1.3, inText: 1.7 };
/** In heights: a step that is a gap even beside punctuation or letters, which carry spaces of their own. */
const WIDEST_STEP = 2.8;

/** An engine's positions are rough, so this share of a wide step must be clear paper too. */
const NARROWEST_CLEARING = 0.36;

const isFullWidth = ({ text }: Spaced): boolean => holdsChinese(text) || text === UNREAD_INK;

function stepsOf<Character extends Spaced>(
  row: readonly Character[],
): { from: Character; to: Character; length: number }[] {
  const inked = row.filter(({ text }) => text.trim() !== '');
  return inked
    .slice(1)
    .map((to, index) => ({ from: inked[index]!, to, length: to.along - inked[index]!.along }));
}

/** The step from one Chinese character to the next within a word. */
export function pitchOf(row: readonly Spaced[], size: number): number {
  const steps = stepsOf(row).filter(({ from, to }) => isFullWidth(from) && isFullWidth(to));
  const lengths = steps.map(({ length }) => length);
  const shortest = Math.max(size, quantile(lengths, 0.25));
  return mean(lengths.filter((length) => length < ROUGH_STEP * shortest)) || SOLID_PITCH * size;
}

/** Puts a gap wherever the spacing ends a word.  */
export function withGaps<Character extends Spaced>(
  row: readonly Character[],
  size: number,
  ink: Ink,
): (Character | Spaced)[] {
  const isText = row.some(({ text }) => CLAUSE_END.test(text));
  const pitch = Math.max(size, pitchOf(row, size));
  const steps = stepsOf(row).map((step) => {
    const between = { from: ink.columnAt(step.from.along), to: ink.columnAt(step.to.along) };
    return { ...step, between, isRuled: ink.rules.some((x) => spanIncludes(widen(between, -0.4 * CELL), x)) };
  });
  // A pale rule may be missed, so a row that is mostly in squares is taken to be wholly so.
  const isInSquares = steps.filter(({ isRuled }) => isRuled).length > 0.6 * steps.length;
  const gaps = steps.filter(({ from, to, length, between, isRuled }) => {
    if (from.text === BLANK || to.text === BLANK) return false;
    if (length > Math.max(WIDEST_STEP * size, isText ? WIDE_STEP.inText * pitch : 0)) return true;
    if (!isFullWidth(from) || !isFullWidth(to)) return false;
    if (isText) return length > WIDE_STEP.inText * pitch;

    const isWide = length > Math.min(WIDE_STEP.inList * pitch, SET_APART * size);
    return (
      isInSquares ||
      isRuled ||
      (isWide && widestClearing(ink, between) >= NARROWEST_CLEARING * spanLength(between))
    );
  });
  const gapBefore = new Map(gaps.map(({ from, to }) => [to, (from.along + to.along) / 2]));
  return row.flatMap((character) => {
    const along = gapBefore.get(character);
    return along === undefined ? [character] : [{ text: GAP, confidence: 1, along }, character];
  });
}
