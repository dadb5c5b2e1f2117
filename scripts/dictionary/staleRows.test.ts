import { readFileSync } from 'node:fs';

import { groupBy } from 'es-toolkit/array';

import { readCanon } from './canon';
import { parseCedict } from './cedict';
import { standardReadings } from './standardReadings';
import { partWords } from './partedWords';
import { addSupplement } from './supplement';
import { countHeadwords } from './wordCounts';
import { wordModel } from './wordModel';

jest.mock('node:fs', () => ({
  readFileSync: jest.fn(),
  readdirSync: () => ['made-up.txt', 'made-up.u8', 'made-up.tsv'],
}));

const ENTRIES = `
長 长 [chang2] /long/
長 长 [zhang3] /to grow/
草 草 [cao3] /grass/
草 草 [cao4] /variant of 肏[cao4]/
肏 肏 [cao4] /an oath/
高 高 [gao1] /high/
長高 长高 [zhang3 gao1] /to grow taller/
高草 高草 [gao1 cao3] /tall grass/`;

/** Runs one step of the build on a small dictionary, with `rows` as every file of data/, and returns its reports. */
function reportsOf(rows, step) {
  readFileSync.mockReturnValue(rows.join('\n'));
  const headwords = new Map(
    Object.entries(groupBy(parseCedict(ENTRIES, 'test'), (entry) => entry.simplified)),
  );
  const reports = [];
  step(headwords, (file, fault) => reports.push(fault));
  return reports;
}

test('a supplement entry that the dictionary already has', () => {
  expect(reportsOf(['高 高 [gao1] /tall/', '草長 草长 [cao3 zhang3] /grass grows/'], addSupplement)).toEqual([
    '高 already has the reading gāo.',
  ]);
});

test('a listed word that is repeated, no headword, or common already', () => {
  const step = (headwords, report) =>
    countHeadwords(headwords, new Map([['高', { count: 1e6 }]]), new Map(), report);
  expect(reportsOf(['100\t草 草 高 矮'], step)).toEqual([
    '草 is counted that often already.',
    '高 is counted that often already.',
    '矮 is no headword.',
  ]);
});

test('a row of readings that changes nothing, or does not fit the word', () => {
  function step(headwords, report) {
    const standard = standardReadings(new Map(), report);
    standard.correct(headwords);
    for (const [text, entries] of headwords) standard.ordered(text, entries);
    standard.reportStaleRows(headwords);
  }
  const rows = [
    '长\tzhǎng',
    '草\tcǎo\tcào',
    '肏\tcào',
    '高\tgào',
    '长高\t+ zhǎng gāo',
    '高草\tgāo cǎo < gào cǎo',
  ];
  expect(reportsOf(rows, step)).toEqual([
    '长高 already has the reading zhǎng gāo.',
    '高草 has no reading gào cǎo to replace.',
    '肏 has these readings without its row.',
    '高 has no reading gào.',
  ]);
});

test('a parted word that is listed twice or is no headword', () => {
  function step(headwords, report) {
    const model = wordModel(new Map([...headwords.keys()].map((text) => [text, 10])), 100);
    partWords(headwords, model, () => false, report);
  }
  expect(reportsOf(['高草 矮草 高草'], step)).toEqual(['高草 is listed twice.', '矮草 is no headword.']);
});

test('a clause of the canon with an unknown word or reading, or with two versions', () => {
  expect(reportsOf(['草 长(zhǎng)，草 长，草长 高。高(gào) 草'], readCanon)).toEqual([
    'in 草长, it is listed before with other words or readings.',
    'in 草长高, 草长 is no headword.',
    'in 高草, 高 has no reading gào.',
  ]);
});
