import { clamp, type Point, type Size } from '../geometry';

export const MOST_ZOOM = 6;

/** In points, at any zoom. */
export const BRUSH_WIDTH = 24;

/** Clear space kept between the print and the top of the stage or the panel, in points. */
export const PANEL_MARGIN = 12;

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
  const panelTop = stage.height - (stage.covered && stage.covered + PANEL_MARGIN);
  return Math.min(rest.y, rest.y - stage.photo.height * growth, panelTop - stage.photo.height * scale);
}

/**
 * The limits never stop a pinch from holding the print under the fingers. A photo that was raised for a taller
 * panel is past them; a move that starts `from` there may stay as far past, so the photo does not jump.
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

export function scaledAbout(view: Viewport, zoom: number, centre: Point): Viewport {
  'worklet';
  const change = zoom / view.zoom;
  return { zoom, x: centre.x - (centre.x - view.x) * change, y: centre.y - (centre.y - view.y) * change };
}

/** Zooms about the fingers. A photo that is already below `least` carries on from there without a jump. */
export function pinched(
  view: Viewport,
  change: number,
  centre: Point,
  stage: Stage,
  least: number,
): Viewport {
  'worklet';
  const zoom = clamp(view.zoom * change, Math.min(least, view.zoom), MOST_ZOOM);
  return keepInReach(scaledAbout(view, zoom, centre), stage, view);
}

export function panned(view: Viewport, by: Point, stage: Stage): Viewport {
  'worklet';
  return keepInReach({ zoom: view.zoom, x: view.x + by.x, y: view.y + by.y }, stage, view);
}
