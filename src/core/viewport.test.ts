import * as fc from 'fast-check';
import {
  focusOf,
  MOST_ZOOM,
  panned,
  pinched,
  pointsPerPixel,
  restingView,
  reveal,
  toPhoto,
} from './viewport';

const SEEDED = { seed: 11, numRuns: 300 };
const between = (min, max) => fc.integer({ min, max });
const share = between(0, 100).map((percent) => percent / 100);
const stages = fc.record({
  width: between(280, 1000),
  height: between(450, 1000),
  covered: between(0, 350),
  photo: fc.record({ width: between(20, 3000), height: between(20, 3000) }),
});

function onStage({ x, y }, view, stage) {
  const scale = pointsPerPixel(stage, view.zoom);
  return { x: view.x + x * scale, y: view.y + y * scale };
}

test('a pinch holds the print under the fingers, up to the zoom limit', () => {
  fc.assert(
    fc.property(stages, share, share, between(1, 9), (stage, across, down, change) => {
      const print = { x: stage.photo.width * across, y: stage.photo.height * down };
      const focus = onStage(print, restingView(stage), stage);
      const view = pinched(restingView(stage), change, focus, stage);
      expect(view.zoom).toBe(Math.min(change, MOST_ZOOM));
      expect(toPhoto(focus, view, stage).x).toBeCloseTo(print.x);
      expect(toPhoto(focus, view, stage).y).toBeCloseTo(print.y);
    }),
    SEEDED,
  );
});

test("the photo's foot can always be brought above the panel", () => {
  fc.assert(
    fc.property(stages, between(1, 6), (stage, zoom) => {
      const view = panned({ zoom, x: 0, y: 0 }, { x: 0, y: -1e6 }, stage);
      const foot = onStage({ x: 0, y: stage.photo.height }, view, stage).y;
      expect(foot).toBeGreaterThan(0);
      expect(foot).toBeLessThanOrEqual(stage.height - stage.covered + 1e-6);
    }),
    SEEDED,
  );
});

test('any highlight is revealed whole above the panel, from any zoom and position', () => {
  const shares = fc.tuple(share, share, share, share);
  fc.assert(
    fc.property(
      stages,
      between(1, 6),
      between(-5000, 0),
      shares,
      (stage, zoom, offset, [left, top, wide, tall]) => {
        const { width, height } = stage.photo;
        const box = {
          x: (width - 1) * left,
          y: (height - 1) * top,
          w: 1 + (width - 1) * (1 - left) * wide,
          h: 1 + (height - 1) * (1 - top) * tall,
        };
        const view = reveal(
          panned({ zoom, x: 0, y: 0 }, { x: offset, y: offset }, stage),
          { box, below: 200 },
          stage,
        );
        const start = onStage(box, view, stage);
        const end = onStage({ x: box.x + box.w, y: box.y + box.h }, view, stage);
        expect(
          Math.min(start.x, start.y, stage.width - end.x, stage.height - stage.covered - end.y),
        ).toBeGreaterThan(-1e-6);
      },
    ),
    SEEDED,
  );
});

test('a highlight that is already in view does not move the photo', () => {
  const stage = { width: 390, height: 700, covered: 250, photo: { width: 1200, height: 1600 } };
  const view = reveal(restingView(stage), { box: { x: 100, y: 300, w: 800, h: 70 }, below: 250 }, stage);
  expect(view.zoom).toBe(1);
  expect(Math.hypot(view.x, view.y)).toBe(0);
});

test.each([
  [40, 24],
  [60, 16],
  [160, 6],
])('the line after one of %i-pixel print is revealed with it', (printSize, characters) => {
  const stage = { width: 390, height: 700, covered: 330, photo: { width: 1200, height: 1600 } };
  const stroke = [
    { x: 80, y: 1000 },
    { x: 80 + printSize * characters, y: 1000 },
  ];
  const focus = focusOf({ strokes: [stroke], brushWidth: 74, tokens: [{ end: characters }] }, stage.photo);
  const nextFoot = onStage(
    { x: 0, y: 1000 + 2.5 * printSize },
    reveal(restingView(stage), focus, stage),
    stage,
  );
  expect(nextFoot.y).toBeLessThan(stage.height - stage.covered);
});

test('a photo that was raised for the panel does not jump when it is moved after the panel is lowered', () => {
  fc.assert(
    fc.property(stages, between(1, 6), (stage, zoom) => {
      const raised = panned({ zoom, x: 0, y: 0 }, { x: 0, y: -1e6 }, stage);
      expect(panned(raised, { x: 0, y: 0 }, { ...stage, covered: 0 }).y).toBeCloseTo(raised.y);
    }),
    SEEDED,
  );
});
