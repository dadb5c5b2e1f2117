import { maxBy, minBy, sortBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import {
  endOf,
  overlap,
  partOf,
  pathLength,
  positionOn,
  spanBeside,
  spanIncludes,
  spanLength,
  spreadAlong,
  startOf,
  wholeOf,
  widen,
  type Path,
  type Point,
  type Span,
} from '@/core/geometry';
import { areParallel, lengthInCharacters, offsetOf } from '../layout/lines';
import type { TextLine } from '../recognition/contract';
import { passesOf } from './passes';
import { linesNear, lineUnder, rowAlong } from './rowUnder';

/** One row of print that a stroke takes, and the passes of the stroke that say how much of it. */
export interface SelectedRow {
  pieces: TextLine[];
  /** With none, it is taken whole. */
  passes?: Path[];
}

type PassedRow = Required<SelectedRow>;

/** A finger's path, and how wide it paints. */
export interface Gesture {
  stroke: Path;
  brushWidth: number;
}

/** Rows that a stroke runs across may not be rows at all, so the longest is named as a `sample` to scan first. */
export type Selection = { rows: SelectedRow[]; sample?: SelectedRow } | 'tooMuch';

// Lengths are in characters.
/** A single pass runs across the print if it moves this far over the lines, at this slope or more. */
const ACROSS = { distance: 1.2, slope: 0.6 };
/** A stroke across the print may waver by this much, and is still no zigzag. */
const WAVER = 1.5;
/** A comma and the space after it part two pieces of a row by up to this much. */
const PARTING = 2;
/** The most that one stroke may take. A full page of a novel has about 800. */
const MOST_CHARACTERS = 2000;
/** A table's cell takes a call to the engine however short it is, so it counts as this many. */
const LEAST_COUNTED = 8;
/** A pass is the finger's way back to the next row if it drifts by this much, from one line to another. */
const SWEEP_DRIFT = 0.6;
/** How far short of a character's centre a stroke may stop and still take it. */
const SHORTFALL = 0.3;
const SAMPLES = 48;

/** The rows that a stroke takes, from the top. As in a text editor, it takes all between its first row and its last. */
export function selectRows({ stroke, brushWidth }: Gesture, page: readonly TextLine[]): Selection {
  const lines = linesNear(stroke, brushWidth, page);
  const anchor = lineUnder(stroke, brushWidth, lines);
  if (!anchor) return { rows: [] };
  const passes = passesOf(stroke, anchor.spine, brushWidth);
  const parallel = lines.filter((line) => areParallel(anchor, line));
  const isNarrow = spanLength(spanBeside(anchor.spine, stroke)) < WAVER * anchor.size;
  if ((passes.length === 1 || isNarrow) && runsAcross(stroke, anchor)) {
    const crossed = parallel.filter((line) => isCrossedBy(stroke, line));
    if (crossed.length > 1) {
      const rows = crossed.map((line) => ({ pieces: wholeRowOf(line, page) }));
      // By area, or pinyin would be the sample.
      const sample = maxBy(rows, ({ pieces }) =>
        sumBy(pieces, ({ spine, size }) => size * pathLength(spine)),
      );
      return { rows: fromTheTop(rows, anchor), sample };
    }
  }
  if (passes.length > 1 && charactersBeside(stroke, parallel, anchor) > MOST_CHARACTERS) return 'tooMuch';
  const rows: PassedRow[] = [];
  for (const pass of withoutSweeps(passes, brushWidth, parallel, anchor)) {
    const line = lineUnder(pass, brushWidth, parallel);
    if (line) addRow(rows, rowAlong(line, pass, brushWidth, parallel), pass);
  }
  return { rows: withRowsBetween(fromTheTop(rows, anchor), stroke, brushWidth, parallel, anchor) };
}

/** A search may part a row at its punctuation. */
function wholeRowOf(line: TextLine, page: readonly TextLine[]): TextLine[] {
  const beyondEnds = partOf(line.spine, widen(wholeOf(line.spine), PARTING * line.size));
  return rowAlong(line, beyondEnds, line.size, page);
}

/** The length of the lines from the stroke's first row to its last. Each would be recognised whole. */
function charactersBeside(stroke: Path, lines: readonly TextLine[], anchor: TextLine): number {
  const asides = stroke.map((point) => positionOn(anchor.spine, point).aside);
  const covered = { from: Math.min(...asides), to: Math.max(...asides) };
  return sumBy(lines, (line) =>
    spanIncludes(covered, offsetOf(line, anchor)) ? Math.max(LEAST_COUNTED, lengthInCharacters(line)) : 0,
  );
}

/** The part of a row that its passes cover. A pass shorter than a character still takes the one that it lies on. */
export function selectedSpan({ spine, size }: TextLine, passes: readonly Path[]): Span {
  const { from, to } = spanBeside(spine, passes.flat());
  const slack = Math.max(SHORTFALL * size, (size - (to - from)) / 2);
  return { from: from - slack, to: to + slack };
}

function runsAcross(stroke: Path, { spine, size }: TextLine): boolean {
  const [start, end] = [positionOn(spine, startOf(stroke)), positionOn(spine, endOf(stroke))];
  const across = Math.abs(end.aside - start.aside);
  return across > ACROSS.distance * size && across > ACROSS.slope * spanLength(spanBeside(spine, stroke));
}

function isCrossedBy(stroke: Path, { spine, size }: TextLine): boolean {
  const count = Math.ceil((2 * pathLength(stroke)) / size) + 1;
  return spreadAlong(stroke, count).some((point) => {
    const { along, aside } = positionOn(spine, point);
    return Math.abs(aside) < size / 2 && spanIncludes(wholeOf(spine), along);
  });
}

/** Leaves out the finger's way back between rows. If the stroke starts or ends with one, its tip is kept. */
function withoutSweeps(
  passes: Path[],
  brushWidth: number,
  lines: readonly TextLine[],
  anchor: TextLine,
): Path[] {
  if (passes.length === 1) return passes;
  return passes.flatMap((pass, index) => {
    if (!isSweep(pass, brushWidth, lines, anchor)) return [pass];
    return [
      ...(index === 0 ? [[startOf(pass)]] : []),
      ...(index === passes.length - 1 ? [[endOf(pass)]] : []),
    ];
  });
}

function isSweep(
  pass: Path,
  brushWidth: number,
  lines: readonly TextLine[],
  { spine, size }: TextLine,
): boolean {
  const samples = spreadAlong(pass, SAMPLES).map((point) => ({ point, ...positionOn(spine, point) }));
  const covered = spanBeside(spine, pass);
  // The ends are left out, because a pass that follows a row may still turn towards the next one there.
  const [early, late] = [1 / 6, 5 / 6].map((share) =>
    minBy(samples, ({ along }) => Math.abs(along - covered.from - share * spanLength(covered)))!,
  );
  if (Math.abs(early!.aside - late!.aside) < SWEEP_DRIFT * size) return false;
  const lineAt = (point: Point): TextLine | undefined => lineUnder([point], brushWidth, lines);
  const line = lineAt(early!.point);
  return !line || line !== lineAt(late!.point);
}

function addRow(rows: PassedRow[], pieces: TextLine[], pass: Path): void {
  const known = rows.find((row) => row.pieces.some((piece) => pieces.includes(piece)));
  if (!known) return void rows.push({ pieces, passes: [pass] });
  const taken = rows.flatMap((row) => row.pieces);
  known.pieces.push(...pieces.filter((piece) => !taken.includes(piece)));
  known.passes.push(pass);
}

function fromTheTop(rows: SelectedRow[], anchor: TextLine): SelectedRow[] {
  return sortBy(rows, [({ pieces }) => offsetOf(pieces[0]!, anchor)]);
}

/** Every row between the first and the last is taken for the whole width of the stroke. */
function withRowsBetween(
  rows: SelectedRow[],
  stroke: Path,
  brushWidth: number,
  lines: readonly TextLine[],
  anchor: TextLine,
): SelectedRow[] {
  if (rows.length < 2) return rows;
  const [first, last] = [rows[0]!, rows.at(-1)!];
  const [top, foot] = [first.pieces[0]!, last.pieces[0]!];
  const free = new Set(
    lines.filter((line) => offsetOf(line, top) > top.size / 2 && offsetOf(line, foot) < -foot.size / 2),
  );
  for (const piece of [...first.pieces, ...last.pieces]) free.delete(piece);
  const between: SelectedRow[] = [];
  for (const line of free) {
    const stroked = spanBeside(line.spine, stroke);
    if (overlap(stroked, wholeOf(line.spine)) <= 0) continue;
    const pass = partOf(line.spine, stroked);
    const pieces = rowAlong(line, pass, brushWidth, [...free]);
    for (const piece of pieces) free.delete(piece);
    between.push({ pieces, passes: [pass] });
  }
  return [first, ...fromTheTop(between, anchor), last];
}
