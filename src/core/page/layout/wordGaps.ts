import { mean } from 'es-toolkit/math';
import { middleOf, spanIncludes, spanLength, widen, type Span } from '@/core/geometry';
import { holdsChinese } from '@/core/text/chinese';
import { BLANK, GAP, UNREAD_INK } from '@/core/text/placeholders';
import type { LineInk } from './lineInk';
import { darknessOf } from './marks';
import type { PlacedCharacter, PrintedCharacter } from './printedCharacter';
import { isFramed, type Rule } from './ruling';
import { CELL, quantile } from './strip';

/** From the centre of one character to the centre of the next. `space` is the paper between them. */
interface Step {
  from: PlacedCharacter;
  to: PlacedCharacter;
  length: number;
  space: Span;
}

const LETTER = /\p{Script=Latin}/u;

type Parting = 'gap' | 'letterSpacing' | 'space';

/** Chinese that is set solid steps by about this many of its heights. */
const SOLID_PITCH = 1.1;
/** In the row's own steps. Running text needs a wider gap, since it is stretched to fit its margin or its pinyin. */
const WIDE_STEP = { inList: 1.3, inText: 1.7 };
/** In heights: the paper at a gap in a list, at one beside punctuation or letters, between two numbers, and after an item's number. */
const SPACE = {
  inList: 0.45,
  anywhere: 1.8,
  betweenNumbers: 0.55,
  afterItemNumber: 0.18,
  betweenWords: 0.22,
};
/** In widths of a character. Those that step by this much are set apart, and not just widely set. */
const SET_APART_PITCH = 2;
/** A pale rule may be missed, so a row with a rule in this share of its steps is wholly in squares. */
const IN_SQUARES = 0.6;
const LONGEST = { wordInSquares: 4, title: 8 };
/** A copy to trace has less than this share of the contrast. */
const PALE = 0.5;

/** A row with a clause's end in it is running text, however widely it is set. */
export function isRunningText(row: readonly Pick<PrintedCharacter, 'text'>[]): boolean {
  return row.some(({ text }) => /[，。！？；,!?;]/.test(text));
}

const isFullWidth = ({ text }: Pick<PrintedCharacter, 'text'>): boolean =>
  holdsChinese(text) || text === UNREAD_INK;

/** The step from one Chinese character to the next within a word. */
export function pitchOf(row: readonly Pick<PrintedCharacter, 'text' | 'along'>[], size: number): number {
  const inked = row.filter(({ text }) => text.trim() !== '');
  const lengths = inked
    .slice(1)
    .flatMap((to, index) =>
      [inked[index]!, to].every(({ text }) => holdsChinese(text)) ? [to.along - inked[index]!.along] : [],
    );
  const shortest = Math.max(size, quantile(lengths, 0.25));
  return mean(lengths.filter((length) => length < WIDE_STEP.inList * shortest)) || SOLID_PITCH * size;
}

/** Puts a gap wherever the spacing or a rule ends a word, and a space between two numbers. */
export function withGaps(
  row: readonly PlacedCharacter[],
  ink: LineInk,
  rules: readonly Rule[],
): PlacedCharacter[] {
  const pitch = Math.max(
    CELL,
    pitchOf(
      row.map((each) => ({ text: each.text, along: middleOf(each) })),
      CELL,
    ),
  );
  const steps = row.slice(1).map((to, index): Step => {
    const from = row[index]!;
    return { from, to, length: middleOf(to) - middleOf(from), space: { from: from.to, to: to.from } };
  });
  const isBetweenLetters = ({ from, to }: Step): boolean => LETTER.test(from.text) && LETTER.test(to.text);
  const wordSpace = Math.max(
    SPACE.betweenWords * CELL,
    2.2 *
      quantile(
        steps.filter(isBetweenLetters).map(({ space }) => spanLength(space)),
        0.5,
      ),
  );
  const listed = isRunningText(row) ? undefined : partingsInList(steps, pitch, ink, rules);
  const partingAt = (step: Step, index: number): Parting | undefined => {
    const { from, to, length } = step;
    const space = spanLength(step.space) / CELL;
    if (from.text === BLANK || to.text === BLANK) return undefined;
    const isWide = length > WIDE_STEP.inText * pitch;
    if (isFullWidth(from) && isFullWidth(to)) return listed ? listed.get(step) : isWide ? 'gap' : undefined;
    if (isWide && space > SPACE.anywhere) return 'gap';
    if (/^\d\.\d$/.test(`${row[index - 1]?.text}${from.text}${to.text}`))
      return length - steps[index - 1]!.length > SPACE.afterItemNumber * CELL ? 'space' : undefined;
    if (/^\d\d$/.test(from.text + to.text)) return space > SPACE.betweenNumbers ? 'space' : undefined;
    return isBetweenLetters(step) && spanLength(step.space) > wordSpace ? 'space' : undefined;
  };
  return [
    ...row.slice(0, 1),
    ...steps.flatMap((step, index) => {
      const parting = partingAt(step, index);
      if (!parting) return [step.to];
      return [
        {
          ...step.space,
          text: parting === 'space' ? ' ' : GAP,
          confidence: 1,
          mayBeLetterSpacing: parting === 'letterSpacing',
        },
        step.to,
      ];
    }),
  ];
}

function partingsInList(
  all: readonly Step[],
  pitch: number,
  ink: LineInk,
  rules: readonly Rule[],
): Map<Step, Parting | undefined> {
  const steps = all.filter(({ from, to }) => isFullWidth(from) && isFullWidth(to));
  const isWide = ({ length, space }: Step): boolean =>
    length > WIDE_STEP.inList * pitch && spanLength(space) > SPACE.inList * CELL;
  const rulesAt = ({ from, to, length }: Step): Rule[] =>
    rules.filter((rule) =>
      spanIncludes(
        widen({ from: middleOf(from), to: middleOf(to) }, -0.3 * Math.min(1.5 * CELL, length)),
        middleOf(rule),
      ),
    );
  const isInSquares = steps.filter((step) => rulesAt(step).length > 0).length > IN_SQUARES * steps.length;
  const width = Math.max(
    CELL,
    quantile(
      steps.map(({ to }) => spanLength(to)),
      0.75,
    ),
  );
  const isSetApart = pitch > SET_APART_PITCH * width;
  if (!isInSquares && !isSetApart)
    return new Map(
      steps.map((step) => [
        step,
        isWide(step) ||
        rules.some((rule) => rule.isTall && spanIncludes(widen(step.space, -0.15 * CELL), middleOf(rule)))
          ? 'gap'
          : undefined,
      ]),
    );

  const isPale = (character: PlacedCharacter): boolean => darknessOf(ink, character) < PALE * ink.contrast;
  const partsGroups = (step: Step): boolean => {
    if (!isInSquares) return isWide(step);
    const sides = rulesAt(step);
    const between = { from: sides[0]?.to ?? 0, to: sides.at(-1)?.from ?? 0 };
    return spanLength(between) > SPACE.inList * CELL && !isFramed(ink, between);
  };
  const groups: Step[][] = [[]];
  for (const step of all) {
    if (partsGroups(step) || ![step.from, step.to].every((each) => isFullWidth(each) || each.text === BLANK))
      groups.push([]);
    else groups.at(-1)!.push(step);
  }
  const partings = new Map<Step, Parting | undefined>(steps.map((step) => [step, 'gap']));
  for (const group of groups) {
    const characters = 1 + group.reduce((total, { length }) => total + Math.round(length / pitch), 0);
    if (group.some(({ to }) => isPale(to))) continue;
    if (characters > (isInSquares ? LONGEST.wordInSquares : LONGEST.title)) continue;
    const isOneOfSeveral = groups.filter(({ length }) => length > 0).length > 1;
    for (const step of group) partings.set(step, isInSquares && isOneOfSeveral ? undefined : 'letterSpacing');
  }
  return partings;
}
