import * as fc from 'fast-check';
import { frameOf, planLineCrops, planSearch } from './planCrop';

const PHOTO = { width: 2000, height: 1000 };
const AS_IT_IS = { tilt: 0, textSize: 32 };

test('a crop that overhangs the photo is cut to whole pixels inside it', () => {
  const { box, size } = planSearch({ x: -20.5, y: 900.5, w: 300, h: 400 }, PHOTO, AS_IT_IS);
  expect([box, size]).toEqual([
    { x: 0, y: 900, w: 280, h: 100 },
    { width: 280, height: 100 },
  ]);
});

test('no side is under the 32 pixels that ML Kit accepts', () => {
  const plan = planSearch({ x: 100, y: 992, w: 200, h: 50 }, PHOTO, AS_IT_IS);
  expect(plan.size).toEqual({ width: 200, height: 32 });
  expect(frameOf(plan, plan.size).inPhoto({ x: 200, y: 32 })).toEqual({ x: 300, y: 1000 });
});

test('large print is shrunk to 32 pixels, and small print is enlarged up to 3000 pixels', () => {
  const widthFor = (w, textSize) =>
    planSearch({ x: 0, y: 0, w, h: 100 }, PHOTO, { tilt: 0, textSize }).size.width;
  expect([widthFor(400, 200), widthFor(400, 8), widthFor(2000, 8)]).toEqual([64, 1600, 3000]);
});

test('a level line in a turned crop maps back onto the tilted line in the photo', () => {
  const tilt = Math.atan2(3, 4);
  const plan = planSearch({ x: 750, y: 450, w: 500, h: 100 }, PHOTO, { tilt, textSize: 16 });
  expect(plan.box.w).toBeGreaterThanOrEqual(460);
  expect(plan.box.h).toBeGreaterThanOrEqual(380);
  const { x, y } = frameOf(plan, { width: 1200, height: 1160 }).inPhoto({ x: 1100, y: 580 });
  expect([Math.round(x), Math.round(y)]).toEqual([1200, 650]);
});

test('a squeezed search is turned so that its lines still lie level', () => {
  const closeUp = { tilt: 0.1, textSize: 32, squeeze: { width: 0.5, height: 1 } };
  const plan = planSearch({ x: 500, y: 450, w: 1000, h: 100 }, PHOTO, closeUp);
  const [start, end] = [0, 400].map((x) => frameOf(plan, plan.size).inPhoto({ x, y: 100 }));
  expect(Math.atan2(end.y - start.y, end.x - start.x)).toBeCloseTo(0.1);
});

test.each([
  ['row', { x: 900, y: 330 }],
  ['column', { x: 470, y: 700 }],
])('a tilted %s is turned by its tilt alone, and its crop takes in both ends', (_, end) => {
  const line = { spine: [{ x: 500, y: 300 }, end], size: 40 };
  const { box, tilt } = planLineCrops(line, PHOTO).second;
  expect(tilt).toBeCloseTo(Math.atan2(30, 400));
  for (const { x, y } of line.spine) {
    expect(Math.min(x - box.x, box.x + box.w - x, y - box.y, box.y + box.h - y)).toBeGreaterThanOrEqual(40);
  }
});

test('a line that is all but level is not turned', () => {
  const spine = [
    { x: 500, y: 300 },
    { x: 900, y: 304 },
  ];
  expect(planLineCrops({ spine, size: 40 }, PHOTO).second.tilt).toBe(0);
});

test('whatever the size and length of a line, its three scans have three scales', () => {
  fc.assert(
    fc.property(fc.integer({ min: 6, max: 900 }), fc.integer({ min: 100, max: 3000 }), (size, length) => {
      const spine = [
        { x: 0, y: 1000 },
        { x: length, y: 1000 },
      ];
      const { second, third } = planLineCrops({ spine, size }, { width: 3000, height: 2000 });
      const zooms = [1, ...[second, third].map((plan) => plan.size.width / plan.box.w)].sort((a, b) => a - b);
      expect(Math.min(zooms[1] / zooms[0], zooms[2] / zooms[1])).toBeGreaterThan(1.2);
    }),
    { seed: 1, numRuns: 500 },
  );
});
