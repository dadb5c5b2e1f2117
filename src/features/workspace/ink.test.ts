import { strokeKind } from './ink';

const PHOTO = { width: 1000, height: 1000 };
/** Three photo pixels to a point on screen. */
const stroke = (...points) => ({ width: 72, points: points.map(([x, y]) => ({ x, y })) });

test.each([
  ['24 points long', stroke([100, 100], [172, 100]), 'highlight'],
  ['23 points long', stroke([100, 100], [169, 100]), 'tooShort'],
  ['a tap', stroke([100, 100], [106, 103]), 'accident'],
  ['wholly off the photo', stroke([100, 1040], [900, 1040]), 'accident'],
  ['flicked across the photo from off it', stroke([-50, 500], [1050, 500]), 'highlight'],
])('a stroke that is %s', (_, ink, kind) => {
  expect(strokeKind(ink, PHOTO)).toBe(kind);
});
