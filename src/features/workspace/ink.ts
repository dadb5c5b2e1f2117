import { between, distance, type Point, type Size } from '@/core/geometry';

/** A stroke as it is painted, in photo pixels. */
export interface Ink {
  points: Point[];
  width: number;
}

export const NO_INK: Ink = { points: [], width: 0 };

/** All in points on screen, at any zoom. A tap moves a finger less than `LONGEST_TAP`. */
export const BRUSH_WIDTH = 24;
const SHORTEST_STROKE = 24;
const LONGEST_TAP = 6;

const DABS_PER_WIDTH = 8;

/** Round dabs, close enough to merge. They share their shaders, where each new shape of line would stall to compile one. */
export function dabsOf({ points, width }: Ink): Point[] {
  'worklet';
  return points.flatMap((to, index) => {
    const from = points[index - 1] ?? to;
    const count = Math.ceil((distance(from, to) * DABS_PER_WIDTH) / Math.max(width, 1));
    return Array.from({ length: count }, (_, dab) => between(from, to, (dab + 1) / count));
  });
}

/** What a finished stroke was meant as. Only a highlight makes a lookup. */
export function strokeKind(stroke: Ink, photo: Size): 'highlight' | 'tooShort' | 'accident' {
  'worklet';
  const { points, width } = stroke;
  const reach = (Math.max(...points.map((point) => distance(points[0]!, point))) * BRUSH_WIDTH) / width;
  const touchesPhoto = dabsOf(stroke).some(
    ({ x, y }) => x >= 0 && y >= 0 && x <= photo.width && y <= photo.height,
  );
  if (!touchesPhoto || reach < LONGEST_TAP) return 'accident';
  return reach < SHORTEST_STROKE ? 'tooShort' : 'highlight';
}
