import * as fc from 'fast-check';
import { groundBehind } from './groundBehind';

const level = fc.integer({ min: 0, max: 255 });

test('print of any one colour differs from its ground by about 100 grey levels or more', () => {
  fc.assert(
    fc.property(fc.tuple(level, level, level), fc.array(level), ([red, green, blue], alphas) => {
      const rgba = [0, 255, ...alphas].flatMap((alpha) => (alpha ? [red, green, blue, alpha] : [0, 0, 0, 0]));
      const ground = parseInt(groundBehind(rgba).slice(1, 3), 16);
      expect(Math.abs(0.299 * red + 0.587 * green + 0.114 * blue - ground)).toBeGreaterThanOrEqual(97);
    }),
    { seed: 1 },
  );
});
