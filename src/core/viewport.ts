import { boundsOf, clamp, fitInside, grow, type Box, type Point, type Size } from './geometry';
import type { Lookup } from './records';

export const MOST_ZOOM = 6;

/** Clear space kept between a highlight and the top of the stage or the panel, in points. */
const REVEAL_MARGIN = 12;

/** Two lines of print with their spacing, in characters or in brush widths, whichever is larger. */
const NEXT_LINES = 3.5;

/** The share of the stage that a usual result leaves clear. A photo resting there seldom has to move. */
const CLEAR_SHARE = 0.6;

/** The area that shows the photo, in points. */
export interface Stage extends Size {
  photo: Size;
  /** How much of its foot the result panel covers. */
  covered: number;
}

/** Where the photo's top left corner is on the stage, and its zoom; at 1 the whole photo fits. */
export interface Viewport extends Point {
  zoom: number;
}

export function pointsPerPixel({ width, height, photo }: Stage, zoom: number): number {
  'worklet';
  return zoom * Math.min(width / photo.width, height / photo.height);
}

export function toPhoto(point: Point, view: Viewport, stage: Stage): Point {
  'worklet';
  const scale = pointsPerPixel(stage, view.zoom);
  return { x: (point.x - view.x) / scale, y: (point.y - view.y) / scale };
}

export function restingView(stage: Stage): Viewport {
  'worklet';
  const fit = pointsPerPixel(stage, 1);
  const x = (stage.width - stage.photo.width * fit) / 2;
  return { zoom: 1, x, y: Math.max(0, (stage.height * CLEAR_SHARE - stage.photo.height * fit) / 2) };
}

/** The highest that the photo's top may go: it keeps covering the place where it rests, or clears the panel. */
function highestTop(zoom: number, stage: Stage): number {
  'worklet';
  const rest = restingView(stage);
  const scale = pointsPerPixel(stage, zoom);
  const growth = scale - pointsPerPixel(stage, 1);
  const panelTop = stage.height - (stage.covered && stage.covered + REVEAL_MARGIN);
  return Math.min(rest.y, rest.y - stage.photo.height * growth, panelTop - stage.photo.height * scale);
}

/**
 * The limits never stop a pinch from holding the print under the fingers. A photo that was raised for a panel since
 * lowered is past them; a move that starts `from` there may stay as far past, so the photo does not jump.
 */
export function keepInReach(view: Viewport, stage: Stage, from?: Viewport): Viewport {
  'worklet';
  const rest = restingView(stage);
  const growth = pointsPerPixel(stage, view.zoom) - pointsPerPixel(stage, 1);
  const leftmost = rest.x - stage.photo.width * growth;
  const alreadyPast = from ? Math.max(0, highestTop(from.zoom, stage) - from.y) : 0;
  return {
    zoom: view.zoom,
    x: growth < 0 ? (rest.x + leftmost) / 2 : clamp(view.x, leftmost, rest.x),
    y: clamp(view.y, highestTop(view.zoom, stage) - alreadyPast, rest.y),
  };
}

function scaledAbout(view: Viewport, zoom: number, centre: Point): Viewport {
  'worklet';
  const change = zoom / view.zoom;
  return { zoom, x: centre.x - (centre.x - view.x) * change, y: centre.y - (centre.y - view.y) * change };
}

/** Zooms about the fingers. Only `reveal` goes below 1, and a pinch carries on from there without a jump. */
export function pinched(view: Viewport, change: number, centre: Point, stage: Stage): Viewport {
  'worklet';
  const zoom = clamp(view.zoom * change, Math.min(1, view.zoom), MOST_ZOOM);
  return keepInReach(scaledAbout(view, zoom, centre), stage, view);
}

export function panned(view: Viewport, by: Point, stage: Stage): Viewport {
  'worklet';
  return keepInReach({ zoom: view.zoom, x: view.x + by.x, y: view.y + by.y }, stage, view);
}

/** What has to stay in view after a lookup, in photo pixels. */
export interface Focus {
  box: Box;
  /** The height of the next line or two, which is shown as far as there is room. */
  below: number;
}

export function focusOf({ strokes, brushWidth, tokens }: Lookup, photo: Size): Focus {
  const box = fitInside(grow(boundsOf(strokes.flat()), 0, brushWidth / 2), photo);
  const printSize = tokens.length ? box.w / tokens.at(-1)!.end : 0;
  return { box, below: NEXT_LINES * Math.max(brushWidth, printSize) };
}

/** The least change that shows the focus above the panel. It zooms out only for a box too big to fit. */
export function reveal(view: Viewport, { box, below }: Focus, stage: Stage): Viewport {
  const foot = stage.height - stage.covered - REVEAL_MARGIN;
  const fitting = Math.min(stage.width / box.w, Math.max(1, foot - REVEAL_MARGIN) / box.h);
  const zoom = Math.min(Math.max(1, view.zoom), fitting / pointsPerPixel(stage, 1));
  const scale = pointsPerPixel(stage, zoom);
  const { x, y } = scaledAbout(view, zoom, { x: stage.width / 2, y: 0 });
  const boxAtTop = REVEAL_MARGIN - box.y * scale;
  const nextLinesClear = foot - (box.y + box.h + below) * scale;
  return keepInReach(
    {
      zoom,
      x: clamp(x, -box.x * scale, stage.width - (box.x + box.w) * scale),
      y: Math.max(boxAtTop, Math.min(y, nextLinesClear)),
    },
    stage,
  );
}
