import { boundsOf, distance, fitInside, grow, pathLength, type Point, type Size } from '../geometry';
import type { Highlight } from '../records';

const PADDING = 0.08;
const MOST_POINTS = 100;
const POINTS_PER_BRUSH_WIDTH = 6;

/** The record of one gesture, from the finger's path in photo pixels. */
export function paintedHighlight(points: Point[], brushWidth: number, photo: Size): Highlight {
  const spacing = Math.max(brushWidth / POINTS_PER_BRUSH_WIDTH, pathLength(points) / (MOST_POINTS - 2));
  const stroke = thin(points, spacing).map(({ x, y }) => ({ x: Math.round(x), y: Math.round(y) }));
  const painted = grow(boundsOf(stroke), brushWidth / 2, brushWidth / 2);
  const bbox = fitInside(grow(painted, painted.w * PADDING, painted.h * PADDING), photo);
  return { strokes: [stroke], brushWidth, bbox };
}

function thin(points: Point[], spacing: number): Point[] {
  let kept: Point | undefined;
  return points.filter((point, index) => {
    if (kept && distance(kept, point) < spacing && index < points.length - 1) return false;
    kept = point;
    return true;
  });
}
