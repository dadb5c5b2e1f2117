import { holdsChinese } from '@/core/dictionary/chinese';
import { common, widen, type Span } from '@/core/geometry';
import type { Track } from '@/core/highlight/row';
import { median } from '@/core/highlight/statistics';
import { cutsAlong } from './cutsAlong';
import { textOf, type Mark } from './marks';
import { edgeStrength, resample, type Pixels } from './pixels';

/** In cells: the room that a letter or mark takes on each side, and the narrowest gap that a character fits. */
const NARROW_HALF = 0.35;
const NARROWEST_GAP = 0.65;
/** A cell holds ink if it has this share of the edges that the line's characters have, and more than grain has. */
const INK_SHARE = 0.55;
const GRAIN = 0.03;
const PATCH = 24;
const EDGE_WIDTH = 3;

/** The reader skips what it cannot make out. This finds those places, as marks with no candidates. */
export function unreadInk(photo: Pixels, line: Track, span: Span, marks: readonly Mark[]): Mark[] {
  const chinese = marks.filter((mark) => holdsChinese(textOf(mark))).map(({ along }) => along);
  const cell = cellWidth(chinese, line.size);
  const bounds = widen(span, (cell - line.size) / 2);
  const taken = marks
    .filter((mark) => textOf(mark) !== ' ')
    .map(({ along }) =>
      widen({ from: along, to: along }, cell * (chinese.includes(along) ? 0.5 : NARROW_HALF)),
    );
  const emptyCells = [...taken, undefined].flatMap((next, index) => {
    const { from, to } = common(bounds, {
      from: taken[index - 1]?.to ?? -Infinity,
      to: next?.from ?? Infinity,
    });
    const count = Math.max(0, Math.floor((to - from) / cell + 1 - NARROWEST_GAP));
    return Array.from({ length: count }, (_, place) => from + ((place + 0.5) / count) * (to - from));
  });
  if (emptyCells.length === 0) return [];
  const usualInk = median(
    (chinese.length > 0 ? chinese : emptyCells).map((along) => inkAt(photo, line, along)),
  );
  return emptyCells
    .filter((along) => inkAt(photo, line, along) >= Math.max(GRAIN, INK_SHARE * usualInk))
    .map((along) => ({ along, odds: new Map() }));
}

/** The line's own spacing. Between only two characters, a long step is as likely a skipped one. */
function cellWidth(alongs: number[], size: number): number {
  const steps = alongs.slice(1).map((along, index) => along - alongs[index]!);
  return Math.min(Math.max(median(steps), size), (steps.length > 1 ? 2.5 : 1.2) * size);
}

/** A character has edges both ways, which an underline or a table's rule has not. */
function inkAt(photo: Pixels, { spine, size }: Track, along: number): number {
  const cuts = cutsAlong(spine, widen({ from: along, to: along }, 0.3 * size), 0.8 * size, PATCH);
  const patch = resample(photo, cuts, PATCH);
  const box = { x: 0, y: 0, w: PATCH - EDGE_WIDTH, h: PATCH - EDGE_WIDTH };
  return Math.min(edgeStrength(patch, box, EDGE_WIDTH), edgeStrength(patch, box, EDGE_WIDTH * PATCH));
}
