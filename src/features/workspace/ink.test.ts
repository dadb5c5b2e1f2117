import { strokeKind } from './ink';

/** Three photo pixels to a point at a zoom of 1, and the panel's edge at pixel 900. */
const STAGE = { width: 400, height: 500, covered: 200, photo: { width: 1200, height: 1000 } };
const kindOf = (points, zoom = 1) =>
  strokeKind({ width: 72 / zoom, points: points.map(([x, y]) => ({ x, y })) }, { x: 0, y: 0, zoom }, STAGE);

test.each([
  ['24 points long', 'highlight', [100, 100], [172, 100]],
  ['23 points long', 'tooShort', [100, 100], [169, 100]],
  ['a tap', 'tap', [100, 100], [106, 103]],
  ['wholly off the photo', 'swipe', [100, -40], [900, -40]],
  ['flicked across the photo from off it', 'highlight', [-50, 500], [1250, 500]],
  ['dragged down from just above the panel', 'swipe', [600, 840], [620, 1400]],
  ['down a column and on under the panel', 'highlight', [600, 300], [600, 1000]],
  ['along a line that dips under the panel', 'highlight', [100, 870], [1100, 910]],
])('a stroke that is %s is a %s', (_, kind, ...points) => {
  expect(kindOf(points)).toBe(kind);
});

test('at the greatest zoom, a short stroke is not told to zoom in', () => {
  expect(
    kindOf(
      [
        [100, 100],
        [110, 100],
      ],
      6,
    ),
  ).toBe('tooShortZoomedIn');
});
