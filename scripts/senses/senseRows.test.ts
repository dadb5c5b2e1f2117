import { readFileSync } from 'node:fs';

import { parseCedict } from '../dictionary/cedict';
import { readSenseRows } from './senseRows';

jest.mock('node:fs', () => ({ readFileSync: jest.fn() }));

const headwords = new Map([
  ['长', parseCedict('長 长 [chang2] /long/\n長 长 [zhang3] /to grow/', 'test')],
  ['草', parseCedict('草 草 [cao3] /grass/', 'test')],
]);

function read(...files) {
  for (const text of files) readFileSync.mockReturnValueOnce(text);
  const faults = [];
  const names = files.map((_, index) => `${index}.tsv`);
  return { rows: readSenseRows(names, headwords, (file, fault) => faults.push(fault)), faults };
}

test('a word has one row, or one for each reading', () => {
  const { rows, faults } = read('长(cháng)\t=long\n草\t=grass', '长(zhǎng)\t=to grow');
  expect(faults).toEqual([]);
  expect([...rows.values()].flat().map(({ reading }) => reading)).toEqual(['cháng', 'zhǎng', 'cǎo']);
});

test('a row that is repeated in any file, or has an unknown word or reading, is stale', () => {
  expect(
    read('草\tgrass\n长\tlong', '草\t=hay\n长(zhǎng)\tto grow\n矮\t=short\n草(cào)\t=oath').faults,
  ).toEqual([
    '草 is listed in 0.tsv already.',
    '长(zhǎng) is listed in 0.tsv already.',
    '矮 is no headword.',
    '草 has no reading cào.',
  ]);
});
