import { distance, walker, type Path, type Span } from '@/core/geometry';
import type { Cut } from './pixels';

/** Evenly spaced cuts, `height` long, square across one stretch of a spine. */
export function cutsAlong(spine: Path, { from, to }: Span, height: number, count: number): Cut[] {
  const pointAt = walker(spine);
  return Array.from({ length: count }, (_, column) => {
    const along = from + ((column + 0.5) / count) * (to - from);
    const { x, y } = pointAt(along);
    const [behind, ahead] = [pointAt(along - height), pointAt(along + height)];
    const scale = height / 2 / distance(behind, ahead);
    const down = { x: (behind.y - ahead.y) * scale, y: (ahead.x - behind.x) * scale };
    return { top: { x: x - down.x, y: y - down.y }, bottom: { x: x + down.x, y: y + down.y } };
  });
}
