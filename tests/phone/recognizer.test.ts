import { phoneRecognizer } from '@/modules/recognizer/phone/phoneRecognizer';
import { saveImage } from './support/imageFiles';
import { phone } from './support/photoModules';
import { engine } from './support/recognizerModules';

const BOX = { x: 100, y: 200, w: 240, h: 60 };
const settled = () => new Promise((resolve) => setImmediate(resolve));
const open = () =>
  phoneRecognizer.open(saveImage({ width: 600, height: 800, lines: [{ text: '他长高了', box: BOX }] }));

test('a photo is decoded once, read whole as it is, and never turned for a level line', async () => {
  const photo = open();
  const { lines } = await photo.prepare();
  expect(phone.manipulations).toEqual(['crop']);
  const characters = await photo.recognize(BOX, lines[0]);
  expect(characters.map(({ text }) => text).join('')).toBe('他长高了');
  expect(phone.manipulations).not.toContain('rotate');
  expect([phone.decodeCount, phone.pixelsDecodedBySkia, phone.bitmaps.size]).toEqual([1, 0, 1]);
  photo.close();
  expect(phone.bitmaps.size).toBe(0);
});

test('closing a photo keeps its waiting lines from the engine, and frees its bitmap after the running ones', async () => {
  const photo = open();
  const { lines } = await photo.prepare();
  const answers = [];
  engine.read.mockReset().mockImplementation(() => new Promise((resolve) => answers.push(resolve)));
  const outcomes = Promise.allSettled(Array.from({ length: 50 }, () => photo.recognize(BOX, lines[0])));
  await settled();
  photo.close();
  expect(phone.bitmaps.size).toBe(3);
  for (const answer of answers) answer({ engine: 'vision', lines: [] });
  expect(new Set((await outcomes).map(({ status }) => status))).toEqual(new Set(['rejected']));
  expect([engine.read.mock.calls.length, phone.bitmaps.size]).toEqual([2, 0]);
});

test('a photo that is closed as it opens never reaches the engine, and leaves no bitmap', async () => {
  const photo = open();
  const preparing = photo.prepare();
  await Promise.resolve();
  photo.close();
  await expect(preparing).rejects.toThrow('closed');
  await settled();
  expect([engine.read.mock.calls.length, phone.bitmaps.size]).toEqual([0, 0]);
});
