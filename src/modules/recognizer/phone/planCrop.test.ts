import { frameOf, planCrop, planLineCrop } from './planCrop';

const PHOTO = { width: 2000, height: 1000 };
const AS_IT_IS = { tilt: 0, textSize: 32 };

test('a crop that overhangs the photo is cut to whole pixels inside it', () => {
  const { box, size } = planCrop({ x: -20.5, y: 900.5, w: 300, h: 400 }, PHOTO, AS_IT_IS);
  expect([box, size]).toEqual([
    { x: 0, y: 900, w: 280, h: 100 },
    { width: 280, height: 100 },
  ]);
});

test('no side is under the 32 pixels that ML Kit accepts', () => {
  const plan = planCrop({ x: 100, y: 992, w: 200, h: 50 }, PHOTO, AS_IT_IS);
  expect(plan.size).toEqual({ width: 200, height: 32 });
  expect(frameOf(plan, plan.size).inPhoto({ x: 200, y: 32 })).toEqual({ x: 300, y: 1000 });
});

test('large print is shrunk by half at most, and small print is enlarged up to 3000 pixels', () => {
  const widthFor = (w, textSize) =>
    planCrop({ x: 0, y: 0, w, h: 100 }, PHOTO, { tilt: 0, textSize }).size.width;
  expect([widthFor(400, 200), widthFor(400, 8), widthFor(2000, 8)]).toEqual([200, 1600, 3000]);
});

test('a level line in a turned crop maps back onto the tilted line in the photo', () => {
  const tilt = Math.atan2(3, 4);
  const plan = planCrop({ x: 750, y: 450, w: 500, h: 100 }, PHOTO, { tilt, textSize: 16 });
  expect(plan.box.w).toBeGreaterThanOrEqual(460);
  expect(plan.box.h).toBeGreaterThanOrEqual(380);
  const { x, y } = frameOf(plan, { width: 1200, height: 1160 }).inPhoto({ x: 1100, y: 580 });
  expect([Math.round(x), Math.round(y)]).toEqual([1200, 650]);
});

test.each([
  ['row', { x: 900, y: 330 }],
  ['column', { x: 470, y: 700 }],
])('a tilted %s is turned by its tilt alone, and its crop takes in both ends', (_, end) => {
  const line = { spine: [{ x: 500, y: 300 }, end], size: 40 };
  const { box, tilt } = planLineCrop(line, PHOTO, { printSize: 40, margin: 0.5 });
  expect(tilt).toBeCloseTo(Math.atan2(30, 400));
  for (const { x, y } of line.spine) {
    expect(Math.min(x - box.x, box.x + box.w - x, y - box.y, box.y + box.h - y)).toBeGreaterThanOrEqual(40);
  }
});
