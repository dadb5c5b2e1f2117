/** @jest-environment @shopify/react-native-skia/jestEnv.js */
import sharp from 'sharp';
import { flatten, hasClearParts } from './flatten';

// Skia itself, in its WebAssembly build.
jest.mock('@shopify/react-native-skia', () => ({
  ...jest.requireActual('@shopify/react-native-skia/lib/commonjs/skia/types'),
  Skia: jest.requireActual('@shopify/react-native-skia/lib/commonjs/skia/web').JsiSkApi(globalThis.CanvasKit),
}));

/** Twenty thin upright strokes, the first of them from x = 16 to 24. */
const print = (fill, y = 0) =>
  Array.from(
    { length: 20 },
    (_, index) => `<rect x="${16 + index * 32}" y="${y}" width="8" height="64" fill="${fill}"/>`,
  ).join('');

const drawing = '<rect x="200" y="200" width="700" height="200" fill="#fff"/>';

async function greyAt(jpeg, share) {
  const { data, info } = await sharp(Buffer.from(jpeg))
    .greyscale()
    .raw()
    .toBuffer({ resolveWithObject: true });
  return data[Math.floor(info.width * share)];
}

test.each([
  ['dark print', print('#000'), 0, 255],
  ['white print', print('#fff'), 255, 0],
  ['pale yellow print', print('#ffffd0'), 254, 0],
  ['dark print beside a large white drawing', print('#000') + drawing, 0, 128],
  ['dark and white print', print('#000') + print('#fff', 100), 0, 128],
  ['nothing', '', 255, 255],
])('a clear PNG of %s gets a ground on which it shows', async (_, shapes, ink, ground) => {
  const png = await sharp(Buffer.from(`<svg width="960" height="480">${shapes}</svg>`))
    .png()
    .toBuffer();
  const { jpeg, thumbnailJpeg, width, height } = flatten(png);
  expect({ width, height }).toEqual({ width: 960, height: 480 });
  expect(await sharp(Buffer.from(thumbnailJpeg)).metadata()).toMatchObject({
    format: 'jpeg',
    width: 240,
    height: 120,
  });
  expect(await greyAt(jpeg, 20 / 960)).toBeCloseTo(ink, -1);
  expect(await greyAt(jpeg, 0.99)).toBe(ground);
  expect(await greyAt(thumbnailJpeg, 0.99)).toBe(ground);
});

test.each([
  ['only its print is opaque', print('#000'), true],
  ['one corner is clear', '<path d="M20 0H960V480H0V20Z" fill="#fff"/>', true],
  [
    'nothing is clear, as in a screenshot',
    `<rect width="960" height="480" fill="#fff"/>${print('#000')}`,
    false,
  ],
])(
  'a PNG with an alpha channel is told to have clear parts or none, where %s',
  async (_, shapes, needsGround) => {
    const png = await sharp(Buffer.from(`<svg width="960" height="480">${shapes}</svg>`))
      .ensureAlpha()
      .resize(240)
      .png()
      .toBuffer();
    expect(hasClearParts(png)).toBe(needsGround);
  },
);
