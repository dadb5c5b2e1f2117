import * as fc from 'fast-check';
import { paintedHighlight } from './paintedHighlight';

const PHOTO = { width: 3000, height: 2000 };

test('the box of a level stroke is the painted band plus 8%', () => {
  const { bbox } = paintedHighlight(
    [
      { x: 525, y: 425 },
      { x: 975, y: 425 },
    ],
    50,
    PHOTO,
  );
  expect(bbox).toEqual({ x: 460, y: 396, w: 580, h: 58 });
});

test('any gesture keeps its ends, at most 100 whole points, and a box inside the photo', () => {
  const coordinate = fc.double({ min: -500, max: 3500, noNaN: true });
  const gesture = fc.array(fc.record({ x: coordinate, y: coordinate }), {
    minLength: 1,
    maxLength: 600,
    size: 'max',
  });
  const rounded = ({ x, y }) => ({ x: Math.round(x), y: Math.round(y) });
  fc.assert(
    fc.property(gesture, fc.integer({ min: 2, max: 300 }), (points, brushWidth) => {
      const {
        strokes: [stroke],
        bbox,
      } = paintedHighlight(points, brushWidth, PHOTO);
      expect(stroke.length).toBeLessThanOrEqual(100);
      expect(stroke).toEqual(stroke.map(rounded));
      expect([stroke[0], stroke.at(-1)]).toEqual([points[0], points.at(-1)].map(rounded));
      expect(Math.min(bbox.x, bbox.y, bbox.w - 1, bbox.h - 1)).toBeGreaterThanOrEqual(0);
      expect(Math.min(PHOTO.width - bbox.x - bbox.w, PHOTO.height - bbox.y - bbox.h)).toBeGreaterThanOrEqual(
        0,
      );
    }),
    { seed: 1 },
  );
});
