import * as z from 'zod/mini';
import { decodeRecord, encodeRecord, FORMAT } from './format';
import { settingsRecord } from './recordTypes';

const json = (format, fields) => JSON.stringify({ format, ...fields });

test('a record that lacks a field gets its default, and one with an unknown field still opens', () => {
  expect(decodeRecord(json(1, {}), settingsRecord)).toEqual({ pinyinSize: 'L' });
  expect(decodeRecord(json(FORMAT, { pinyinSize: 'XL', voice: 'slow' }), settingsRecord)).toEqual({
    pinyinSize: 'XL',
  });
});

test('an earlier format goes through its upgrade before its check, and the current one does not', () => {
  const type = {
    schema: z.object({ width: z.number() }),
    upgrades: { [FORMAT - 1]: ({ halfWidth }) => ({ width: halfWidth * 2 }) },
  };
  expect(decodeRecord(json(FORMAT - 1, { halfWidth: 4 }), type)).toEqual({ width: 8 });
  expect(decodeRecord(encodeRecord({ width: 4 }), type)).toEqual({ width: 4 });
});

test.each([undefined, 0, 1.5, '1', FORMAT + 1])('format %p is refused', (format) => {
  expect(() => decodeRecord(json(format, { pinyinSize: 'L' }), settingsRecord)).toThrow('Unknown format');
});
