import { minBy, sortBy } from 'es-toolkit/array';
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
  passes: Path[];
}

/** A stroke that runs across rows of running text selects none of them. */
export type Selection = SelectedRow[] | 'acrossText';

// Lengths are in characters.
/** A single pass runs across the print if it moves this far over the lines, at this slope or more. */
const ACROSS = { distance: 1.2, slope: 0.6 };
/** A stroke down rows up to this long takes them whole. They are verse or a list. */
const LONGEST_SHORT_ROW = 10;
/** A pass is the finger's way back to the next row if it drifts by this much, from one line to another. */
const SWEEP_DRIFT = 0.6;
/** How far short of a character's centre a stroke may stop and still take it. */
const SHORTFALL = 0.3;
const SAMPLES = 48;

/** The rows that a stroke takes, from the top. As in a text editor, it takes all between its first row and its last. */
export function selectRows(stroke: Path, brushWidth: number, page: readonly TextLine[]): Selection {
  const lines = linesNear(stroke, brushWidth, page);
  const anchor = lineUnder(stroke, brushWidth, lines);
  if (!anchor) return [];
  const passes = passesOf(stroke, anchor.spine, brushWidth);
  const parallel = lines.filter((line) => areParallel(anchor, line));
  if (passes.length === 1 && runsAcross(stroke, anchor)) {
    const crossed = parallel.filter((line) => isCrossedBy(stroke, line));
    if (crossed.length > 1) {
      if (crossed.some((line) => lengthInCharacters(line) > LONGEST_SHORT_ROW)) return 'acrossText';
      return fromTheTop(
        crossed.map((line) => ({ pieces: [line], passes: [line.spine] })),
        anchor,
      );
    }
  }
  const rows: SelectedRow[] = [];
  for (const pass of withoutSweeps(passes, brushWidth, parallel, anchor)) {
    const line = lineUnder(pass, brushWidth, parallel);
    if (line) addRow(rows, rowAlong(line, pass, brushWidth, parallel), pass);
  }
  return withRowsBetween(fromTheTop(rows, anchor), stroke, brushWidth, parallel, anchor);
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

function addRow(rows: SelectedRow[], pieces: TextLine[], pass: Path): void {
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
  const between: SelectedRow[] = [];
  for (const line of lines) {
    const isBetween = offsetOf(line, top) > top.size / 2 && offsetOf(line, foot) < -foot.size / 2;
    const isTaken = [first, last, ...between].some(({ pieces }) => pieces.includes(line));
    const stroked = spanBeside(line.spine, stroke);
    if (!isBetween || isTaken || overlap(stroked, wholeOf(line.spine)) <= 0) continue;
    const pass = partOf(line.spine, stroked);
    const free = lines.filter(
      (other) => ![first, last, ...between].some(({ pieces }) => pieces.includes(other)),
    );
    between.push({ pieces: rowAlong(line, pass, brushWidth, free), passes: [pass] });
  }
  return [first, ...fromTheTop(between, anchor), last];
}
