import { maxBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import { middleOf, type Span } from '@/core/geometry';
import { edgesOf, type Ink } from './ink';
import { CELL, quantile } from './strip';

/** Where a character is thought to be, in columns of the ink. */
export interface RoughPlace {
  centre: number;
  width: number;
}

/** One place for a character, with the score of the best places for it and those before it. */
interface Option extends Span {
  score: number;
  before?: Option;
}

/** In columns: how far a character may be from its even share of a box, and from a neighbour that it is set beside. */
const LEEWAY = 5 * CELL;
const SET_SOLID = 0.25 * CELL;
/** A character's strokes fill this share of its room. */
const INKED_SHARE = 0.85;
/** In columns of ink covered: an edge that lies in ink, a space between two characters, and a move by the whole leeway. */
const COST = { cut: 0.25 * CELL, space: 0.12 * CELL, move: 0.15 * CELL };

/**
 * The centres of characters that an engine gave one box for. They are slid, in order and without overlap, to cover
 * as much sharp ink as they can and none of the `avoided` columns. What is left is a gap or a skipped character.
 */
export function placeOnInk(ink: Ink, places: readonly RoughPlace[], avoided: readonly Span[]): number[] {
  const scoreOf = coverageScorer(ink, avoided);
  const room = (places.at(-1)?.centre ?? 0) - (places[0]?.centre ?? 0) + CELL;
  // Condensed print is narrower than it is high.
  const squeeze = Math.min(1, Math.abs(room) / sumBy(places, ({ width }) => width));
  let options: Option[] = [{ from: -Infinity, to: -Infinity, score: 0 }];
  for (const { centre, width } of places) {
    const columns = Math.round(INKED_SHARE * squeeze * width);
    const wanted = Math.round(centre - columns / 2);
    const first = Math.max(wanted - LEEWAY, options[0]!.to);
    const earlier = options;
    let [bestFar, next] = [earlier[0]!, 0];
    options = Array.from({ length: 2 * LEEWAY + 1 }, (_, shift) => {
      const span = { from: first + shift, to: first + shift + columns };
      for (; next < earlier.length && earlier[next]!.to <= span.from; next++) {
        if (earlier[next]!.score > bestFar.score) bestFar = earlier[next]!;
      }
      const scoreAfter = ({ score, to }: Option): number =>
        score - (span.from - to > SET_SOLID ? COST.space : 0);
      const before = maxBy([bestFar, ...earlier.slice(Math.max(0, next - SET_SOLID - 1), next)], scoreAfter)!;
      const moved = Math.abs(span.from - wanted) / LEEWAY;
      return { ...span, before, score: scoreAfter(before) + scoreOf(span) - COST.move * moved };
    });
  }
  const centres: number[] = [];
  for (let last = maxBy(options, ({ score }) => score)!; last.before; last = last.before)
    centres.push(middleOf(last));
  return centres.reverse();
}

function coverageScorer({ columns }: Ink, avoided: readonly Span[]): (span: Span) => number {
  const edges = edgesOf(columns);
  const crisp = 0.7 * quantile(edges, 0.9) || 1;
  // This is 1 for a column of crisp strokes, and near 0 for paper, blur or a thin line.
  const sharpness = edges.map((edge) => Math.min(1, edge / crisp));
  for (const { from, to } of avoided) sharpness.fill(-1, Math.max(0, from), to);
  const totals = [0];
  for (const value of sharpness) totals.push(totals.at(-1)! + value);
  const totalUpTo = (x: number): number => totals[Math.min(Math.max(x, 0), sharpness.length)]!;
  const inkAt = (x: number): number =>
    Math.max(0, Math.min(sharpness[x - 1] ?? 0, sharpness[x] ?? 0, sharpness[x + 1] ?? 0));
  return ({ from, to }) => totalUpTo(to) - totalUpTo(from) - COST.cut * (inkAt(from - 1) + inkAt(to));
}
