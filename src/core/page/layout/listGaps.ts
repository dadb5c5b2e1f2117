// Where words end in a row with no punctuation: a list, a title, or characters in squares.
import { sumBy } from 'es-toolkit/math';
import { middleOf, spanIncludes, spanLength, widen, type Span } from '@/core/geometry';
import { BLANK } from '@/core/text/placeholders';
import type { LineInk } from './lineInk';
import { isFramed, type Rule } from './ruling';
import { isFullWidth, UNEVEN_STEP, type Step } from './steps';
import { CELL, quantile } from './strip';

/** What parts two characters. Only their words can tell whether letter spacing is a gap. */
export type Parting = 'gap' | 'letterSpacing' | 'space' | undefined;

/** The paper at a gap, and that on each side of a table's rule. */
const SPACE = { gap: 0.45 * CELL, besideRule: 0.15 * CELL };
/** In widths of a character. Those that step by this much are set apart, and not just widely set. */
const SET_APART_PITCH = 2;
/** A pale rule may be missed, so a row with a rule in this share of its steps is wholly in squares. */
const IN_SQUARES = 0.5;
const MOST_CHARACTERS = { wordInSquares: 4, title: 8 };

export function partingsInList(
  all: readonly Step[],
  pitch: number,
  ink: LineInk,
  rules: readonly Rule[],
): Parting[] {
  const steps = all.filter(({ from, to }) => isFullWidth(from) && isFullWidth(to));
  const rulesIn = (span: Span): Rule[] => rules.filter((rule) => spanIncludes(span, middleOf(rule)));
  const sidesAt = ({ from, to, length }: Step): Rule[] =>
    rulesIn(widen({ from: middleOf(from), to: middleOf(to) }, -0.3 * Math.min(1.5 * CELL, length)));
  const isWide = ({ length, space }: Step): boolean =>
    length > UNEVEN_STEP * pitch && spanLength(space) > SPACE.gap;
  const isInSquares = steps.filter((step) => sidesAt(step).length > 0).length > IN_SQUARES * steps.length;
  const widths = steps.map(({ to }) => spanLength(to));
  if (!isInSquares && pitch < SET_APART_PITCH * Math.max(CELL, quantile(widths, 0.75))) {
    const isRuled = ({ space }: Step): boolean =>
      rulesIn(widen(space, -SPACE.besideRule)).some(({ isTall }) => isTall);
    return all.map((step) => (isWide(step) || isRuled(step) ? 'gap' : undefined));
  }

  /** Bare paper between two squares ends a group of them, and an empty square does not. */
  function endsGroup(step: Step): boolean {
    if (![step.from, step.to].every((each) => isFullWidth(each) || each.text === BLANK)) return true;
    const sides = sidesAt(step);
    const between = isWide(step)
      ? widen(step.space, -0.3 * CELL)
      : { from: sides[0]?.to ?? 0, to: sides.at(-1)?.from ?? 0 };
    return isInSquares ? spanLength(between) > SPACE.gap && !isFramed(ink, between) : isWide(step);
  }
  const groups: Step[][] = [[]];
  for (const step of all) {
    if (endsGroup(step)) groups.push([]);
    else groups.at(-1)!.push(step);
  }
  const areWords = isInSquares && groups.filter(({ length }) => length > 0).length > 1;
  const most = isInSquares ? MOST_CHARACTERS.wordInSquares : MOST_CHARACTERS.title;
  const short = groups
    .filter((group) => sumBy(group, ({ length }) => Math.round(length / pitch)) < most)
    .flat();
  return all.map((step) => (!short.includes(step) ? 'gap' : areWords ? undefined : 'letterSpacing'));
}
