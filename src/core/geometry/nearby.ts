import { groupBy } from 'es-toolkit/array';
import type { Point } from './plane';

/** Sorts things into a grid of squares, and gives a function that finds those in the squares around a point. */
export function nearbyFinder<Item>(
  items: readonly Item[],
  placeOf: (item: Item) => Point,
  side: number,
): (centre: Point, radius: number) => Item[] {
  const square = (coordinate: number): number => Math.floor(coordinate / side);
  const grid = groupBy(items, (item) => `${square(placeOf(item).x)},${square(placeOf(item).y)}`);
  return ({ x, y }, radius) => {
    const found: Item[] = [];
    for (let column = square(x - radius); column <= square(x + radius); column++) {
      for (let row = square(y - radius); row <= square(y + radius); row++)
        found.push(...(grid[`${column},${row}`] ?? []));
    }
    return found;
  };
}
