import * as fc from 'fast-check';
import { between, onStage, share, stages } from '../../../tests/support/stages';
import { fittingZoom, focusOf, reveal, settled } from './reveal';
import { panned, pinched, pointsPerPixel, restingView } from './viewport';

const STAGE = { width: 390, height: 700, covered: 330, photo: { width: 1200, height: 1600 } };
const level = (y, from = 80, to = 1100) => [
  { x: from, y },
  { x: to, y },
];
const focusOn = (stroke, { brushWidth = 74, lines = [] } = {}) =>
  focusOf({ strokes: [stroke], brushWidth, tokens: [] }, STAGE.photo, lines);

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
          { box, below: 200, brushWidth: 24 / pointsPerPixel(stage, 7 - zoom) },
          stage,
        );
        const start = onStage(box, view, stage);
        const end = onStage({ x: box.x + box.w, y: box.y + box.h }, view, stage);
        expect(
          Math.min(start.x, start.y, stage.width - end.x, stage.height - stage.covered - end.y),
        ).toBeGreaterThan(-1e-6);
      },
    ),
    { seed: 11, numRuns: 300 },
  );
});

test('a highlight that is already in view does not move the photo', () => {
  const view = reveal(
    restingView(STAGE),
    { box: { x: 100, y: 300, w: 800, h: 70 }, below: 250, brushWidth: 74 },
    STAGE,
  );
  expect(view.zoom).toBe(1);
  expect(Math.hypot(view.x, view.y)).toBe(0);
});

test.each([
  [40, 24],
  [60, 16],
  [160, 6],
])('the line after one of %i-pixel print is revealed with it', (printSize, characters) => {
  const stroke = [
    { x: 80, y: 1000 },
    { x: 80 + printSize * characters, y: 1000 },
  ];
  const focus = focusOf(
    { strokes: [stroke], brushWidth: 74, tokens: [{ end: characters }] },
    STAGE.photo,
    [],
  );
  const nextFoot = onStage(
    { x: 0, y: 1000 + 2.5 * printSize },
    reveal(restingView(STAGE), focus, STAGE),
    STAGE,
  );
  expect(nextFoot.y).toBeLessThan(STAGE.height - STAGE.covered);
});

test.each([
  ['a picture', [{ spine: level(1450), size: 60 }]],
  [
    'a picture, under its pinyin',
    [
      { spine: level(1400), size: 22 },
      { spine: level(1450), size: 60 },
    ],
  ],
  [
    'a picture with print beside it',
    [
      { spine: level(900, 900), size: 60 },
      { spine: level(1450, 80, 700), size: 60 },
    ],
  ],
])('the next printed line is revealed beyond %s', (_, lower) => {
  const lines = [{ spine: level(800), size: 60 }, ...lower];
  const view = reveal(restingView(STAGE), focusOn(level(800, 80, 700), { lines }), STAGE);
  expect(onStage({ x: 0, y: 1480 }, view, STAGE).y).toBeLessThan(STAGE.height - STAGE.covered);
  expect(onStage({ x: 0, y: 770 }, view, STAGE).y).toBeGreaterThan(0);
});

test('going down a page, the photo never comes back, however the panel changes', () => {
  fc.assert(
    fc.property(fc.array(between(0, 350), { minLength: 16, maxLength: 16 }), (panels) => {
      let view = restingView(STAGE);
      for (const [line, covered] of panels.entries()) {
        const next = reveal(view, focusOn(level(100 + 93 * line)), { ...STAGE, covered });
        expect(next.y).toBeLessThanOrEqual(view.y + 1e-6);
        view = next;
      }
    }),
    { seed: 2, numRuns: 100 },
  );
});

test('a highlight comes back at the zoom that it was drawn at', () => {
  const speck = focusOn(level(1200, 900, 1000), { brushWidth: 74 / 6 });
  const near = reveal(restingView(STAGE), speck, STAGE);
  expect(near.zoom).toBeCloseTo(6, 1);
  expect(onStage({ x: 950, y: 1200 }, near, STAGE).x).toBeCloseTo(STAGE.width / 2, -1);
  expect(reveal(near, focusOn(level(300)), STAGE).zoom).toBe(1);
});

test('a photo that has shrunk for a tall highlight can be pinched back to that size, and grows without the panel', () => {
  const column = focusOn([
    { x: 600, y: 100 },
    { x: 600, y: 1500 },
  ]);
  const shrunk = reveal(restingView(STAGE), column, STAGE);
  const pinch = (view, change) =>
    pinched(view, change, { x: 195, y: 200 }, STAGE, fittingZoom(column.box, STAGE));
  expect(shrunk.zoom).toBeLessThan(0.8);
  expect(pinch(pinch(shrunk, 3), 0.1).zoom).toBe(shrunk.zoom);
  expect(settled(shrunk, { ...STAGE, covered: 0 })).toEqual(restingView(STAGE));
});
