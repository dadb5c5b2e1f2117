import { readingAxis, spreadAlong, turn, type Path, type Point } from '../geometry';

/** In brush widths. A shorter step back is a tremor, or the hook that a lifting finger leaves. */
const LEAST_TURN_BACK = 0.6;
const AXIS_SAMPLES = 32;

export function axisOf(strokes: readonly Path[]): number {
  return readingAxis(strokes.flatMap((stroke) => spreadAlong(stroke, AXIS_SAMPLES)));
}

/** Cuts a stroke wherever it turns back, so that each piece runs one way over one line. */
export function passesOf(stroke: Path, brushWidth: number): Point[][] {
  const axis = axisOf([stroke]);
  const progress = stroke.map((point) => turn(point, -axis).x);
  const turns = turningPoints(progress, LEAST_TURN_BACK * brushWidth);
  if (turns.length < 2) return [[...stroke]];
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
