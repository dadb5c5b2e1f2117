import { middleOf, type Span } from '../geometry';
import { edgesOf, type Ink } from './ink';
import { CELL, quantile } from './strip';

/** Where a character is thought to be, in columns of the ink. */
export interface RoughPlace {
  centre: number;
  width: number;
}

/** In columns: how far a character may be from its even share of a box. */
const LEEWAY = 5 * CELL;
/** A character's strokes fill this share of its room. */
const INKED_SHARE = 0.85;

/** What it costs for a character's edge to lie in ink, in columns of ink covered. */
const CUTTING_COST = 0.25 * CELL;
/** What a move by the whole leeway costs, in columns of ink covered. It only settles ties. */
const MOVING_COST = 0.15 * CELL;

/**
 * Slides the characters, in order and without overlap, so that they cover as much sharp ink as they can. What they
 * leave uncovered is then a gap or a skipped character, even if the engine gave one box for the whole line. It gives
 * their centres, and keeps them off the `avoided` columns.
 */
export function placeOnInk(ink: Ink, places: readonly RoughPlace[], avoided: readonly Span[]): number[] {
  const sharpness = sharpnessOf(ink);
  for (const { from, to } of avoided) sharpness.fill(-1, Math.max(0, from), to);
  const covered = runningTotal(sharpness);
  const cutAt = (x: number): number =>
    Math.min(sharpness[x - 1] ?? 0, sharpness[x] ?? 0, sharpness[x + 1] ?? 0);
  const coveredUpTo = (x: number): number => covered[Math.min(Math.max(x, 0), covered.length - 1)]!;
  const room = places.reduce((total, { width }) => total + width, 0);
  // Condensed print is narrower than it is high.
  const squeeze = Math.min(1, ((places.at(-1)?.centre ?? 0) - (places[0]?.centre ?? 0) + CELL) / room);
  let options: Option[] = [{ from: -Infinity, to: -Infinity, score: 0 }];
  for (const { centre, width } of places) {
    const columns = Math.round(INKED_SHARE * squeeze * width);
    const start = Math.round(centre - columns / 2);
    const earlier = options;
    options = [];
    let [best, next] = [earlier[0]!, 0];
    for (let shift = -LEEWAY; shift <= LEEWAY; shift++) {
      const [from, to] = [start + shift, start + shift + columns];
      for (; next < earlier.length && earlier[next]!.to <= from; next++) {
        if (earlier[next]!.score > best.score) best = earlier[next]!;
      }
      if (next === 0 && shift < 0) continue;
      const cuts = cutAt(from - 1) + cutAt(to);
      const gain =
        coveredUpTo(to) - coveredUpTo(from) - CUTTING_COST * cuts - (MOVING_COST * Math.abs(shift)) / LEEWAY;
      options.push({ from, to, score: best.score + gain - (next === 0 ? CELL : 0), before: best });
    }
  }
  const centres: number[] = [];
  let last = options.reduce((best, option) => (option.score > best.score ? option : best));
  for (; last.before; last = last.before) centres.push(middleOf(last));
  return centres.reverse();
}

/** One place for a character, and the best places for those before it. */
interface Option extends Span {
  score: number;
  before?: Option;
}

/** From 0 to 1 for each column: how much of it is crisp strokes, and not paper, blur or a thin line. */
function sharpnessOf({ columns }: Ink): number[] {
  const edges = edgesOf(columns);
  const crisp = 0.7 * quantile(edges, 0.9) || 1;
  return edges.map((edge) => Math.min(1, edge / crisp));
}

function runningTotal(values: readonly number[]): number[] {
  const totals = [0];
  for (const value of values) totals.push(totals.at(-1)! + value);
  return totals;
}
