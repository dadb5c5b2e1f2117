import { meanBy, sumBy } from 'es-toolkit/math';

export interface Point {
  x: number;
  y: number;
}

export interface Size {
  width: number;
  height: number;
}

export interface Box {
  x: number;
  y: number;
  w: number;
  h: number;
}

export function clamp(value: number, least: number, most: number): number {
  'worklet';
  return Math.min(Math.max(value, least), most);
}

export function distance(from: Point, to: Point): number {
  'worklet';
  return Math.hypot(to.x - from.x, to.y - from.y);
}

export function between(from: Point, to: Point, share: number): Point {
  'worklet';
  return { x: from.x + (to.x - from.x) * share, y: from.y + (to.y - from.y) * share };
}

export function boundsOf(points: readonly Point[]): Box {
  const xs = points.map((point) => point.x);
  const ys = points.map((point) => point.y);
  const x = Math.min(...xs);
  const y = Math.min(...ys);
  return { x, y, w: Math.max(...xs) - x, h: Math.max(...ys) - y };
}

export function grow(box: Box, sideways: number, upAndDown: number): Box {
  return { x: box.x - sideways, y: box.y - upAndDown, w: box.w + 2 * sideways, h: box.h + 2 * upAndDown };
}

/** Whole pixels, inside the image and never empty: Android throws on any other crop. */
export function fitInside(box: Box, image: Size): Box {
  const x = clamp(Math.floor(box.x), 0, image.width - 1);
  const y = clamp(Math.floor(box.y), 0, image.height - 1);
  return {
    x,
    y,
    w: clamp(Math.ceil(box.x + box.w), x + 1, image.width) - x,
    h: clamp(Math.ceil(box.y + box.h), y + 1, image.height) - y,
  };
}

export const ORIGIN: Point = { x: 0, y: 0 };

export function centreOf(box: Box): Point {
  return { x: box.x + box.w / 2, y: box.y + box.h / 2 };
}

export function boxAround(centre: Point, w: number, h: number): Box {
  return { x: centre.x - w / 2, y: centre.y - h / 2, w, h };
}

export function cornersOf({ x, y, w, h }: Box): Point[] {
  return [
    { x, y },
    { x: x + w, y },
    { x: x + w, y: y + h },
    { x, y: y + h },
  ];
}

export function centroid(points: readonly Point[]): Point {
  return { x: meanBy(points, ({ x }) => x), y: meanBy(points, ({ y }) => y) };
}

/** Angles are in radians, and clockwise on the photo because y runs down. */
export function heading(from: Point, to: Point): number {
  return Math.atan2(to.y - from.y, to.x - from.x);
}

export function turn(point: Point, angle: number, pivot: Point = ORIGIN): Point {
  const x = point.x - pivot.x;
  const y = point.y - pivot.y;
  const cos = Math.cos(angle);
  const sin = Math.sin(angle);
  return { x: pivot.x + x * cos - y * sin, y: pivot.y + x * sin + y * cos };
}

/** The long axis of a cloud of points, pointing the way that print runs: rightwards, or down if it is steep. */
export function readingAxis(points: readonly Point[]): number {
  const centre = centroid(points);
  const stretch = sumBy(points, ({ x, y }) => (x - centre.x) ** 2 - (y - centre.y) ** 2);
  const shear = sumBy(points, ({ x, y }) => 2 * (x - centre.x) * (y - centre.y));
  const axis = Math.atan2(shear, stretch) / 2;
  return axis < -Math.PI / 3 ? axis + Math.PI : axis;
}

export function isSteep(angle: number): boolean {
  return Math.abs(Math.sin(angle)) > Math.SQRT1_2;
}
