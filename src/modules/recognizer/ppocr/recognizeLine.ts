import { meanBy, median } from 'es-toolkit/math';
import { boxAround, common, pathLength, pointAlong, widen, wholeOf, type Span } from '@/core/geometry';
import { holdsChinese, type RecognizedCharacter, type TextLine } from '@/core/page/recognition/contract';
import { confidenceOf, probabilityOf, runnerUpOf, textOf, type Guess } from './guesses';
import { mergeScans, type StripScan } from './mergeScans';
import type { Pixels } from './pixels';
import { scanStrip, STRIP_HEIGHT, type StripFraming, type StripReader } from './scanStrip';

interface FirstScan extends StripScan {
  line: TextLine;
}

/** Narrower than the characters are, which the reader takes as well as their true width, and faster. */
const USUAL: StripFraming = { height: 1.3, columnsPerCharacter: 28 };
/** Small print has no detail for a wider strip to show, and its thin strokes are as pale as ruling. */
const OTHER_FRAMINGS: Record<'small' | 'large', StripFraming[]> = {
  small: [
    { height: 1.15, columnsPerCharacter: 34 },
    { height: 1.5, columnsPerCharacter: 28, softness: 2 },
  ],
  large: [
    { height: 1.15, columnsPerCharacter: 34, paleShare: 0.25 },
    { height: 1.5, columnsPerCharacter: 34, softness: 2 },
  ],
};
/** In characters: paper at each end of a strip, and what is scanned again on each side of a doubt. */
const END_MARGIN = 0.3;
const CONTEXT = 3.5;
/** Below these probabilities a character is scanned again. Punctuation and letters are rarely worth it. */
const DOUBT = { chinese: 0.85, other: 0.5 };
/** In the line's usual steps. A longer step may hide a skipped character, and a shorter one a character seen twice. */
const STEP = { longest: 1.6, shortest: 0.55 };
/** Below this mean probability a line may be upside down. */
const UPRIGHT = 0.8;

const isChinese = (guess: Guess): boolean => holdsChinese(textOf(guess));

export async function recognizeLine(
  reader: StripReader,
  photo: Pixels,
  found: TextLine,
): Promise<RecognizedCharacter[]> {
  const first = await scanRightWayUp(reader, photo, found);
  const { spine, size } = first.line;
  return (await settleDoubts(reader, photo, first)).map((guess) => ({
    text: textOf(guess),
    confidence: confidenceOf(guess),
    runnerUp: runnerUpOf(guess),
    box: boxAround(pointAlong(spine, guess.along), size, size),
  }));
}

/** A phone held flat over a page cannot tell which way is up. */
async function scanRightWayUp(reader: StripReader, photo: Pixels, found: TextLine): Promise<FirstScan> {
  const scan = async (line: TextLine): Promise<FirstScan> => {
    const span = widen(wholeOf(line.spine), END_MARGIN * line.size);
    return { line, span, guesses: await scanStrip(reader, photo, line, span, USUAL) };
  };
  const average = ({ guesses }: StripScan): number => meanBy(guesses, probabilityOf) || 0;
  const certain = ({ guesses }: StripScan): number =>
    guesses.filter((guess) => isChinese(guess) && !isDoubtful(guess)).length;

  const upright = await scan(found);
  const isSparse = 3 * upright.guesses.length * found.size < pathLength(found.spine);
  if (average(upright) >= UPRIGHT && !isSparse) return upright;
  const inverted = await scan({ ...found, spine: [...found.spine].reverse() });
  return certain(inverted) > certain(upright) + 1 && average(inverted) > average(upright)
    ? inverted
    : upright;
}

function isDoubtful(guess: Guess): boolean {
  return probabilityOf(guess) < (isChinese(guess) ? DOUBT.chinese : DOUBT.other);
}

/** It is 0 on a line with fewer than two Chinese characters. */
function usualStep(guesses: readonly Guess[]): number {
  const alongs = guesses.filter(isChinese).map(({ along }) => along);
  return median(alongs.slice(1).map((along, index) => along - alongs[index]!)) || 0;
}

/** The places on a line where a character is unsure, or may have been skipped or doubled. */
function doubtsOf({ guesses, span, line }: FirstScan): number[] {
  if (!guesses.some(isChinese) && meanBy(guesses, probabilityOf) >= UPRIGHT) return [];
  const usual = Math.max(line.size, usualStep(guesses));
  const oddSteps = [...guesses, undefined].flatMap((next, index) => {
    const last = guesses[index - 1];
    const [from, to] = [last?.along ?? span.from, next?.along ?? span.to];
    // Punctuation is followed by half a character of space.
    const step = (to - from) / usual - (last && !isChinese(last) ? 0.5 : 0);
    if (step > STEP.longest) return [from + line.size, to - line.size];
    return last && next && isChinese(last) && isChinese(next) && step < STEP.shortest ? [from] : [];
  });
  // The usual framing is too narrow for letters, and runs the two of a pair together.
  const unsure = guesses.filter(
    (guess) => isDoubtful(guess) || (/[a-z]/.test(textOf(guess)) && guesses.some(isChinese)),
  );
  return [...unsure.map(({ along }) => along), ...oddSteps].sort((a, b) => a - b);
}

/** A misreading seldom survives a change of framing, so the doubtful stretches are scanned twice more. */
async function settleDoubts(reader: StripReader, photo: Pixels, first: FirstScan): Promise<Guess[]> {
  const { line, span } = first;
  const stretches: Span[] = [];
  for (const along of doubtsOf(first)) {
    const around = widen({ from: along, to: along }, CONTEXT * line.size);
    const last = stretches.at(-1);
    if (last && around.from <= last.to) last.to = around.to;
    else stretches.push(around);
  }
  const scans: StripScan[] = [first];
  for (const stretch of stretches) {
    for (const framing of OTHER_FRAMINGS[line.size * USUAL.height < STRIP_HEIGHT ? 'small' : 'large']) {
      const guesses = await scanStrip(reader, photo, line, common(span, stretch), framing);
      // The strip's ends may cut a character in two.
      scans.push({ guesses, span: widen(stretch, -line.size) });
    }
  }
  return withoutDoubles(mergeScans(scans, line.size), line.size);
}

/** The reader may give half of a character as a character of its own, as 手 for the left of 我. */
function withoutDoubles(guesses: Guess[], size: number): Guess[] {
  const closest = STEP.shortest * Math.min(size, usualStep(guesses) || size);
  return guesses.filter(
    (guess, index) =>
      !isChinese(guess) ||
      !isDoubtful(guess) ||
      ![guesses[index - 1], guesses[index + 1]].some(
        (other) =>
          other && isChinese(other) && !isDoubtful(other) && Math.abs(other.along - guess.along) < closest,
      ),
  );
}
