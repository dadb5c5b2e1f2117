import { readPart } from './parts';

test('no row of data/ is stale', () => {
  expect(readPart('stale-rows.txt')).toBe('');
});
