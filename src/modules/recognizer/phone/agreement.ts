// The phones' scores are coarse, so whether several scans agree says more than the best score among them.
import { groupBy, maxBy, orderBy, partition } from 'es-toolkit/array';
import { meanBy, sumBy } from 'es-toolkit/math';
import { holdsChinese, type RecognizedCharacter } from '@/core/page/recognition/contract';
import { LOWEST_GRADE } from './scales';

/** What one attempt recognised on a line, in reading order. */
export type ScannedText = readonly RecognizedCharacter[];

/** The share of the doubt that is left after each further scan agrees. */
const DOUBT_LEFT = 0.7;
/** Two scans that outvote a third are often both wrong, so at a middling score they also need a word's support. */
const CONTESTED = 0.85;
/** What a scan that skipped a character counts against it. One that saw another character there counts 1. */
const SKIP_WEIGHT = 0.5;

/** In skips. It is over 1 so that like characters are paired wherever they can be. */
const MISMATCH = 1.5;

/** The wide and narrow forms of a bracket or a comma are one character. */
const formOf = ({ text }: RecognizedCharacter): string => text.normalize('NFKC');
const scoreOf = (group: RecognizedCharacter[]): number => meanBy(group, ({ confidence }) => confidence);

/** Merges scans of one line, on the outline of the most typical one. A scan that found nothing has no say. */
export function agreedCharacters(scans: readonly ScannedText[]): RecognizedCharacter[] {
  const found = scans.filter((scan) => scan.length > 0);
  const tables = found.map((outline) => {
    const rows = found.map((scan) => counterparts(outline, scan));
    return outline.map((character, index) => ({ character, seen: rows.flatMap((row) => row[index] ?? []) }));
  });
  // A place counts for an outline if most scans saw a character there, and the more if they saw the same one.
  const typical = maxBy(tables, (table) =>
    sumBy(table, ({ character, seen }) => {
      const agreeing = seen.filter((other) => formOf(other) === formOf(character));
      return seen.length - found.length / 2 + (agreeing.length - found.length / 2) / 2;
    }),
  );
  return (typical ?? []).map(({ character, seen }) => ({ ...character, ...voteOn(seen, found.length) }));
}

function voteOn(
  seen: readonly RecognizedCharacter[],
  scanCount: number,
): Pick<RecognizedCharacter, 'text' | 'confidence' | 'runnerUp'> {
  const groups = Object.values(groupBy(seen, formOf));
  const [winners = [], others] = orderBy(groups, [({ length }) => length, scoreOf], ['desc', 'desc']);
  const lead = winners.length - (seen.length - winners.length) - SKIP_WEIGHT * (scanCount - seen.length);
  const confidence = lead < 1 ? scoreOf(winners) / 2 : agreedConfidence(winners, lead, others?.[0]);
  const runnerUp = others && {
    text: others[0]!.text,
    confidence: Math.min(scoreOf(others) / 2, 1 - confidence),
  };
  return { text: winners[0]!.text, confidence, runnerUp };
}

function agreedConfidence(
  winners: RecognizedCharacter[],
  lead: number,
  outvoted?: RecognizedCharacter,
): number {
  const [fair, poor] = partition(winners, ({ confidence }) => confidence > LOWEST_GRADE);
  // An engine misreads handwriting alike each time, so its agreeing with itself lifts nothing that it graded as poor.
  if (poor.length >= fair.length) return scoreOf(poor);
  const score = scoreOf(fair) * (outvoted && holdsChinese(outvoted.text) ? CONTESTED : 1);
  return 1 - (1 - score) * DOUBT_LEFT ** (Math.min(lead, fair.length) - 1);
}

/**
 * For each character of `outline`, the one that `scan` has in its place, by the fewest edits between the two texts.
 * Boxes cannot match them: where a line has one box, a skipped character shifts all the others.
 */
function counterparts(outline: ScannedText, scan: ScannedText): (RecognizedCharacter | undefined)[] {
  const [own, others] = [outline.map(formOf), scan.map(formOf)];
  if (own.join() === others.join()) return [...scan];
  const edits: number[][] = [];
  const ifPaired = (row: number, column: number): number =>
    edits[row - 1]![column - 1]! + (own[row - 1] === others[column - 1] ? 0 : MISMATCH);
  for (let row = 0; row <= own.length; row++) {
    const costs = (edits[row] = [row]);
    for (let column = 1; column <= others.length; column++) {
      const ifSkipped = 1 + Math.min(costs[column - 1]!, edits[row - 1]?.[column] ?? Infinity);
      costs.push(row === 0 ? column : Math.min(ifSkipped, ifPaired(row, column)));
    }
  }
  const paired = new Array<RecognizedCharacter | undefined>(own.length).fill(undefined);
  for (let [row, column] = [own.length, others.length]; row > 0 && column > 0;) {
    if (edits[row]![column] === ifPaired(row, column)) paired[--row] = scan[--column];
    else if (edits[row]![column] === edits[row - 1]![column]! + 1) row--;
    else column--;
  }
  return paired;
}
