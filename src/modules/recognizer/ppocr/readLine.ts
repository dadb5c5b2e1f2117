import { holdsChinese } from '@/core/dictionary/chinese';
import type { RecognizedCharacter } from '@/core/highlight/contract';
import { UNREAD_INK } from '@/core/placeholders';
import {
  boxAround,
  common,
  spanIncludes,
  pointAlong,
  spanBeside,
  widen,
  type Path,
  type Span,
} from '@/core/geometry';
import { isForeign } from '@/core/highlight/printedLines';
import type { Track } from '@/core/highlight/row';
import { mean } from '@/core/highlight/statistics';
import { fitToInk } from './fitToInk';
import { confidenceOf, probabilityOf, textOf, type Mark } from './marks';
import type { Pixels } from './pixels';
import { readStrip, type Framing, type Reader } from './readStrip';
import { unreadInk } from './unreadInk';
import { vote, type Ballot } from './vote';

export type LineReading = Omit<RecognizedCharacter, 'line'>[];

interface FirstReading extends Ballot {
  line: Track;
}

/** Narrower than the characters are, which the reader takes as well as their true width, and faster. */
const USUAL: Framing = { height: 1.3, columnsPerCharacter: 28 };
const OTHER_FRAMINGS: Framing[] = [
  { height: 1.15, columnsPerCharacter: 34 },
  { height: 1.5, columnsPerCharacter: 28, softness: 2 },
];
/** In characters: paper at each end of a strip, and what is read again on each side of a doubt. */
const END_MARGIN = 0.3;
const CONTEXT = 3.5;
/** Below these probabilities a character is read again. Marks and letters are rarely worth it. */
const DOUBT = { chinese: 0.85, other: 0.5 };
/** Below this mean probability a line may be upside down. */
const UPRIGHT = 0.8;

/** Reads one stretch of a line, taking most care over the part that `stroke` lies on. */
export async function readLine(
  reader: Reader,
  photo: Pixels,
  found: Track,
  stretch: Span,
  stroke: Path,
): Promise<LineReading> {
  const ends = [pointAlong(found.spine, stretch.from), pointAlong(found.spine, stretch.to)];
  const first = await readRightWayUp(reader, photo, fitToInk(photo, found, stretch), ends);
  const { line, span } = first;
  const isPassedOver = isForeign(first.marks.map(characterOf));
  const marks = isPassedOver ? first.marks : await settleDoubts(reader, photo, first, stroke);
  return [...marks, ...unreadInk(photo, line, span, marks)]
    .sort((a, b) => a.along - b.along)
    .map((mark) => ({
      ...characterOf(mark),
      box: boxAround(pointAlong(line.spine, mark.along), line.size, line.size),
    }));
}

function characterOf(mark: Mark): Pick<RecognizedCharacter, 'text' | 'confidence'> {
  return { text: textOf(mark) || UNREAD_INK, confidence: confidenceOf(mark) };
}

/** A phone held flat over a page cannot tell which way is up. */
async function readRightWayUp(
  reader: Reader,
  photo: Pixels,
  fitted: Track,
  ends: Path,
): Promise<FirstReading> {
  const read = async (line: Track): Promise<FirstReading> => {
    const span = widen(spanBeside(line.spine, ends), END_MARGIN * line.size);
    return { line, span, marks: await readStrip(reader, photo, line, span, USUAL) };
  };
  const average = ({ marks }: Ballot): number => mean(marks.map(probabilityOf));
  const certain = ({ marks }: Ballot): number =>
    marks.filter((mark) => holdsChinese(textOf(mark)) && !isDoubtful(mark)).length;

  const upright = await read(fitted);
  const isSparse = 3 * upright.marks.length * fitted.size < upright.span.to - upright.span.from;
  if (average(upright) >= UPRIGHT && !isSparse) return upright;
  const inverted = await read({ ...fitted, spine: [...fitted.spine].reverse() });
  return certain(inverted) > certain(upright) + 1 && average(inverted) > average(upright)
    ? inverted
    : upright;
}

function isDoubtful(mark: Mark): boolean {
  return probabilityOf(mark) < (holdsChinese(textOf(mark)) ? DOUBT.chinese : DOUBT.other);
}

/** A misreading seldom survives a change of framing, so doubtful characters are read twice more and put to a vote. */
async function settleDoubts(
  reader: Reader,
  photo: Pixels,
  first: FirstReading,
  stroke: Path,
): Promise<Mark[]> {
  const { line, span, marks } = first;
  const aimed = widen(spanBeside(line.spine, stroke), 1.5 * line.size);
  const doubts = [...marks.filter(isDoubtful), ...unreadInk(photo, line, span, marks)]
    .map(({ along }) => along)
    .filter((along) => spanIncludes(aimed, along));
  if (doubts.length === 0) return marks;
  const around = widen({ from: Math.min(...doubts), to: Math.max(...doubts) }, CONTEXT * line.size);
  // The strip's ends may cut a character in two.
  const seenWhole = widen(around, -line.size);
  const ballots: Ballot[] = [first];
  for (const framing of OTHER_FRAMINGS) {
    ballots.push({
      marks: await readStrip(reader, photo, line, common(span, around), framing),
      span: seenWhole,
    });
  }
  return vote(ballots, line.size);
}
