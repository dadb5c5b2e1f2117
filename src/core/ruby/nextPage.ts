import { spanLength, type Span } from '../geometry';

/** A row that is taller than the view is shown in steps of this share of it. */
const PART_OF_A_ROW = 0.7;

/** Where to scroll from `view` so that the first row that is cut off, or still below, comes whole to the top. */
export function nextPage(rows: readonly Span[], view: Span): number {
  const unseen = rows.find(({ to }) => Math.floor(to) > Math.ceil(view.to));
  if (!unseen) return view.to;
  if (Math.floor(unseen.from) > Math.ceil(view.from)) return unseen.from;
  return view.from + Math.min(PART_OF_A_ROW * spanLength(view), unseen.to - view.to);
}
