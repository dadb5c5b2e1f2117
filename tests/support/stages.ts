import * as fc from 'fast-check';
import { pointsPerPixel } from '@/core/workspace/viewport';

export const between = (min, max) => fc.integer({ min, max });
export const share = between(0, 100).map((percent) => percent / 100);
export const stages = fc.record({
  width: between(280, 1000),
  height: between(450, 1000),
  covered: between(0, 350),
  photo: fc.record({ width: between(20, 3000), height: between(20, 3000) }),
});

export function onStage({ x, y }, view, stage) {
  const scale = pointsPerPixel(stage, view.zoom);
  return { x: view.x + x * scale, y: view.y + y * scale };
}
