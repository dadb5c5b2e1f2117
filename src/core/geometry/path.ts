import { sumBy } from 'es-toolkit/math';
import { between, clamp, distance, heading, ORIGIN, type Point } from './plane';

export type Path = readonly Point[];

export interface Span {
  from: number;
  to: number;
}

/** A point's position beside a path whose ends are carried on straight. */
export interface PathPosition {
  /** Distance from the path's start; negative before it. */
  along: number;
  /** Distance from the path; positive on its right hand, where the next line of print lies. */
  aside: number;
}

interface Leg {
  from: Point;
  to: Point;
  length: number;
  /** The length of the legs before it. */
  walked: number;
}

export function startOf(path: Path): Point {
  return path[0] ?? ORIGIN;
}

export function endOf(path: Path): Point {
  return path[path.length - 1] ?? ORIGIN;
}

export function courseOf(path: Path): number {
  return heading(startOf(path), endOf(path));
}

function legsOf(path: Path): Leg[] {
  const legs: Leg[] = [];
  let walked = 0;
  for (let index = 1; index < path.length; index++) {
    const from = path[index - 1]!;
    const to = path[index]!;
    const length = distance(from, to);
    if (length > 0) legs.push({ from, to, length, walked });
    walked += length;
  }
  return legs;
}

export function pathLength(path: Path): number {
  let length = 0;
  for (let index = 1; index < path.length; index++) length += distance(path[index - 1]!, path[index]!);
  return length;
}

/** How far a path moves along a course, there and back. */
export function travelAlong(path: Path, course: number): number {
  return sumBy(
    legsOf(path),
    ({ from, to, length }) => length * Math.abs(Math.cos(heading(from, to) - course)),
  );
}

/** Gives the point at any distance along a path, which carries on straight past either end. */
function walker(path: Path): (along: number) => Point {
  const legs = legsOf(path);
  return (along) => {
    const leg = legs.find(({ walked, length }) => along <= walked + length) ?? legs[legs.length - 1];
    return leg ? between(leg.from, leg.to, (along - leg.walked) / leg.length) : startOf(path);
  };
}

export function pointAlong(path: Path, along: number): Point {
  return walker(path)(along);
}

export function spreadAlong(path: Path, count: number): Point[] {
  const pointAt = walker(path);
  const step = pathLength(path) / Math.max(count - 1, 1);
  return Array.from({ length: count }, (_, index) => pointAt(index * step));
}

/** Everything that is laid out calls this, so it makes no lists. */
export function positionOn(path: Path, point: Point): PathPosition {
  const position: PathPosition = { along: 0, aside: distance(startOf(path), point) };
  let walked = 0;
  let nearest = Infinity;
  for (let index = 1; index < path.length; index++) {
    const from = path[index - 1]!;
    const to = path[index]!;
    const length = distance(from, to);
    if (length === 0) continue;
    const ahead = ((point.x - from.x) * (to.x - from.x) + (point.y - from.y) * (to.y - from.y)) / length;
    const aside = ((point.y - from.y) * (to.x - from.x) - (point.x - from.x) * (to.y - from.y)) / length;
    const away = (ahead - clamp(ahead, 0, length)) ** 2 + aside ** 2;
    if (away < nearest) {
      nearest = away;
      const isLast = to.x === endOf(path).x && to.y === endOf(path).y;
      position.along = walked + clamp(ahead, walked === 0 ? -Infinity : 0, isLast ? Infinity : length);
      position.aside = aside;
    }
    walked += length;
  }
  return position;
}

/** The stretch of `path` that lies beside `points`. */
export function spanBeside(path: Path, points: Path): Span {
  const alongs = points.map((point) => positionOn(path, point).along);
  return { from: Math.min(...alongs), to: Math.max(...alongs) };
}

/** Negative when there is a gap between the two. */
export function overlap(one: Span, other: Span): number {
  return Math.min(one.to, other.to) - Math.max(one.from, other.from);
}

export function widen({ from, to }: Span, by: number): Span {
  return { from: from - by, to: to + by };
}

export function common(one: Span, other: Span): Span {
  return { from: Math.max(one.from, other.from), to: Math.min(one.to, other.to) };
}

export function spanIncludes({ from, to }: Span, along: number): boolean {
  return along >= from && along <= to;
}

export function wholeOf(path: Path): Span {
  return { from: 0, to: pathLength(path) };
}

export function middleOf({ from, to }: Span): number {
  return (from + to) / 2;
}

/** The part of a path that a span covers. The span may reach past either end. */
export function partOf(path: Path, span: Span): Path {
  const pointAt = walker(path);
  const inner = legsOf(path).filter(({ walked }) => walked > Math.max(0, span.from) && walked < span.to);
  return [pointAt(span.from), ...inner.map(({ from }) => from), pointAt(span.to)];
}

export function spanLength({ from, to }: Span): number {
  return to - from;
}

/** A straight line through a path, from its left hand to its right. */
export interface CrossSection {
  top: Point;
  bottom: Point;
}

/** Evenly spaced cross-sections of one span of a path. Stood side by side, they straighten it. */
export function crossSections(path: Path, span: Span, height: number, count: number): CrossSection[] {
  const pointAt = walker(path);
  return Array.from({ length: count }, (_, column) => {
    const along = span.from + ((column + 0.5) / count) * spanLength(span);
    const { x, y } = pointAt(along);
    const [behind, ahead] = [pointAt(along - height), pointAt(along + height)];
    const scale = height / 2 / distance(behind, ahead);
    const down = { x: (behind.y - ahead.y) * scale, y: (ahead.x - behind.x) * scale };
    return { top: { x: x - down.x, y: y - down.y }, bottom: { x: x + down.x, y: y + down.y } };
  });
}

/** The parts of `whole` that none of the `taken` spans cover. */
export function spansAround(taken: readonly Span[], whole: Span): Span[] {
  const sorted = [...taken].sort((one, other) => one.from - other.from);
  return [...sorted, undefined].map((next, index) => ({
    from: sorted[index - 1]?.to ?? whole.from,
    to: next?.from ?? whole.to,
  }));
}

/** A span in equal parts, as near to `length` as they can be. */
export function divided(span: Span, length: number): Span[] {
  const count = Math.max(1, Math.round(spanLength(span) / length));
  const step = spanLength(span) / count;
  return Array.from({ length: count }, (_, index) => ({
    from: span.from + index * step,
    to: span.from + (index + 1) * step,
  }));
}
