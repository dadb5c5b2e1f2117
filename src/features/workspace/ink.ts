import { between, distance, type Point } from '@/core/geometry';
import { BRUSH_WIDTH, MOST_ZOOM, toPhoto, type Stage, type Viewport } from '@/core/workspace/viewport';

/** A stroke as it is painted, in photo pixels. */
export interface Ink {
  points: Point[];
  width: number;
}

export const NO_INK: Ink = { points: [], width: 0 };

/** All in points on screen, at any zoom. A tap moves a finger less than `LONGEST_TAP`. */
const SHORTEST_STROKE = 24;
const LONGEST_TAP = 6;
/** A stroke that starts this near the panel and runs down onto it was aimed at the panel's edge. */
const PANEL_REACH = 40;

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

export type StrokeKind = 'highlight' | 'tap' | 'tooShort' | 'tooShortZoomedIn' | 'swipe';

/** What a finished stroke was meant as. Only a highlight makes a lookup, and each of the others gets its hint. */
export function strokeKind(stroke: Ink, view: Viewport, stage: Stage): StrokeKind {
  'worklet';
  const { points, width } = stroke;
  const [start, end] = [points[0]!, points[points.length - 1]!];
  const pixelsPerPoint = width / BRUSH_WIDTH;
  const reach = Math.max(...points.map((point) => distance(start, point))) / pixelsPerPoint;
  if (reach < LONGEST_TAP) return 'tap';

  const panelEdge = toPhoto({ x: 0, y: stage.height - stage.covered }, view, stage).y;
  const isOntoPanel = end.y > panelEdge && end.y - start.y > Math.abs(end.x - start.x);
  const touchesPhoto = dabsOf(stroke).some(
    ({ x, y }) => x >= 0 && y >= 0 && x <= stage.photo.width && y <= stage.photo.height,
  );
  if (!touchesPhoto || (isOntoPanel && panelEdge - start.y < PANEL_REACH * pixelsPerPoint)) return 'swipe';
  if (reach >= SHORTEST_STROKE) return 'highlight';
  return view.zoom < MOST_ZOOM ? 'tooShort' : 'tooShortZoomedIn';
}
