import { maxBy } from 'es-toolkit/array';
import { between, boundsOf, clamp, distance, fitInside, grow, type Point, type Size } from '@/core/geometry';
import type { Highlight } from '@/core/records';

const PADDING = 0.08;
const MOST_POINTS = 100;
/** In brush widths: how far the stored stroke may be from the finger's path. */
const TOLERANCE = 0.02;

/** The points between two that are kept, by index, and the one furthest from the straight line between those. */
interface Stretch {
  from: number;
  to: number;
  furthest: number;
  error: number;
}

/** The record of one gesture, from the finger's path in photo pixels. */
export function paintedHighlight(points: Point[], brushWidth: number, photo: Size): Highlight {
  const stroke = simplified(points, TOLERANCE * brushWidth).map(({ x, y }) => ({
    x: Math.round(x),
    y: Math.round(y),
  }));
  const painted = grow(boundsOf(stroke), brushWidth / 2, brushWidth / 2);
  const bbox = fitInside(grow(painted, painted.w * PADDING, painted.h * PADDING), photo);
  return { strokes: [stroke], brushWidth, bbox };
}

/** Keeps the points that matter most to the shape, so that a long zigzag still reaches the ends of its rows. */
function simplified(points: Point[], tolerance: number): Point[] {
  const stretchOf = (from: number, to: number): Stretch => {
    const stretch = { from, to, furthest: from, error: 0 };
    for (let index = from + 1; index < to; index++) {
      const error = distanceFromSegment(points[index]!, points[from]!, points[to]!);
      if (error > stretch.error) Object.assign(stretch, { furthest: index, error });
    }
    return stretch;
  };
  if (points.length < 2) return points;
  const stretches = [stretchOf(0, points.length - 1)];
  while (stretches.length < MOST_POINTS - 1) {
    const worst = maxBy(stretches, ({ error }) => error)!;
    if (worst.error <= tolerance) break;
    stretches.splice(
      stretches.indexOf(worst),
      1,
      stretchOf(worst.from, worst.furthest),
      stretchOf(worst.furthest, worst.to),
    );
  }
  return [points[0]!, ...stretches.map(({ to }) => points[to]!)];
}

function distanceFromSegment(point: Point, from: Point, to: Point): number {
  const ahead = (point.x - from.x) * (to.x - from.x) + (point.y - from.y) * (to.y - from.y);
  return distance(point, between(from, to, clamp(ahead / distance(from, to) ** 2 || 0, 0, 1)));
}
