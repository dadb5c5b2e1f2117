// Where the photo goes when a result is shown.
import { minBy } from 'es-toolkit/array';
import { boundsOf, centreOf, clamp, fitInside, grow, type Box, type Size } from '../geometry';
import type { TextLine } from '../page/recognition/contract';
import type { Lookup } from '../records';
import {
  BRUSH_WIDTH,
  keepInReach,
  MOST_ZOOM,
  PANEL_MARGIN,
  pointsPerPixel,
  scaledAbout,
  type Stage,
  type Viewport,
} from './viewport';

/** Two lines of print with their spacing, in characters or in brush widths, whichever is larger. */
const NEXT_LINES = 3.5;

/** A highlight is large enough to see at this share of the size that it was drawn at. */
const LEAST_SHARE = 0.7;

/** What has to stay in view after a lookup, in photo pixels. */
export interface Focus {
  box: Box;
  /** How far below it the next line or two end. They are shown as far as there is room. */
  below: number;
  brushWidth: number;
}

/** `lines` are the page's, if they have been found yet. The next may lie beyond a picture or an answer space. */
export function focusOf(
  { strokes, brushWidth, tokens }: Lookup,
  photo: Size,
  lines: readonly TextLine[],
): Focus {
  const box = fitInside(grow(boundsOf(strokes.flat()), 0, brushWidth / 2), photo);
  const printSize = tokens.length ? box.w / tokens.at(-1)!.end : 0;
  const twoLines = NEXT_LINES * Math.max(brushWidth, printSize);
  const next = lineBelow(box, lines);
  // What is found first may be the pinyin above the line.
  const toNext = next ? next.y + next.h - (box.y + box.h) + twoLines / 2 : 0;
  return { box, below: Math.max(twoLines, toNext), brushWidth };
}

/** A line that lies under the box comes before one in another column. */
function lineBelow(box: Box, lines: readonly TextLine[]): Box | undefined {
  const lower = lines
    .map(({ spine, size }) => grow(boundsOf(spine), size / 2, size / 2))
    .filter((line) => line.w >= line.h && centreOf(line).y > box.y + box.h);
  const under = lower.filter(({ x, w }) => x < box.x + box.w && x + w > box.x);
  return minBy(under.length ? under : lower, ({ y }) => y);
}

const footOf = ({ height, covered }: Stage): number => height - covered - PANEL_MARGIN;

/** The zoom at which a box just fits above the panel. */
export function fittingZoom({ w, h }: Box, stage: Stage): number {
  const scale = Math.min(stage.width / w, Math.max(1, footOf(stage) - PANEL_MARGIN) / h);
  return scale / pointsPerPixel(stage, 1);
}

/** The zoom stays unless the highlight would be too small or too big. It is then the one that it was drawn at. */
function zoomFor({ box, brushWidth }: Focus, zoom: number, stage: Stage): number {
  const drawnAt = clamp(BRUSH_WIDTH / brushWidth / pointsPerPixel(stage, 1), 1, MOST_ZOOM);
  const fitting = fittingZoom(box, stage);
  return zoom >= Math.max(1, LEAST_SHARE * drawnAt) && zoom <= fitting ? zoom : Math.min(drawnAt, fitting);
}

/** The least change that shows the focus above the panel. A photo raised for a taller panel stays up until it must come down. */
export function reveal(view: Viewport, focus: Focus, stage: Stage): Viewport {
  const { box, below } = focus;
  const zoom = zoomFor(focus, view.zoom, stage);
  const scale = pointsPerPixel(stage, zoom);
  const keepsZoom = zoom === view.zoom;
  const x = keepsZoom ? view.x : stage.width / 2 - centreOf(box).x * scale;
  const y = keepsZoom ? view.y : footOf(stage) / 2 - centreOf(box).y * scale;
  const boxAtTop = PANEL_MARGIN - box.y * scale;
  const nextLinesClear = footOf(stage) - (box.y + box.h + below) * scale;
  const moved = {
    zoom,
    x: clamp(x, -box.x * scale, stage.width - (box.x + box.w) * scale),
    y: Math.max(boxAtTop, Math.min(y, nextLinesClear)),
  };
  return keepInReach(moved, stage, keepsZoom && moved.y <= view.y ? view : undefined);
}

/** With nothing to keep in view, the photo takes back the room that it gave up for the panel. */
export function settled(view: Viewport, stage: Stage): Viewport {
  return keepInReach(scaledAbout(view, Math.max(1, view.zoom), { x: stage.width / 2, y: 0 }), stage);
}
