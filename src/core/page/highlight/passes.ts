import { positionOn, type Path } from '@/core/geometry';

/** In brush widths. A shorter step back is a tremor, or the hook that a lifting finger leaves. */
const LEAST_TURN_BACK = 0.6;

/** Cuts a stroke wherever it turns back along the print, whose direction is that of `spine`. */
export function passesOf(stroke: Path, spine: Path, brushWidth: number): Path[] {
  const progress = stroke.map((point) => positionOn(spine, point).along);
  const turns = turningPoints(progress, LEAST_TURN_BACK * brushWidth);
  if (turns.length < 2) return [stroke];
  return turns.slice(1).map((end, index) => stroke.slice(turns[index], end + 1));
}

/** The indices of the alternating lows and highs that are more than `swing` apart. */
function turningPoints(values: readonly number[], swing: number): number[] {
  const turns: number[] = [];
  let low = { index: 0, value: Infinity };
  let high = { index: 0, value: -Infinity };
  let rising: boolean | undefined;
  values.forEach((value, index) => {
    if (value < low.value) low = { index, value };
    if (value > high.value) high = { index, value };
    if (rising !== true && value - low.value > swing) {
      turns.push(low.index);
      high = { index, value };
      rising = true;
    } else if (rising !== false && high.value - value > swing) {
      turns.push(high.index);
      low = { index, value };
      rising = false;
    }
  });
  return [...turns, rising ? high.index : low.index];
}
