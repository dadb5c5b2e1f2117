import { realDictionary } from '../../tests/support/realDictionary';
import { checkLine } from './checkLine';

const check = (line) => checkLine(line, realDictionary());

test.each([
  ['学生 买 糖', []],
  ['学 生买 糖', ['学生 crosses a cut', '买 is only part of a word']],
  ['银行(háng){bank|shop}', []],
  ['银行(xíng)', ['行 is read háng', '银行 has no warning']],
  ['行(héng)', [expect.stringContaining('行 is read')]],
  ['一(yì)起', []],
  ['熊猫{tiger}', [expect.stringContaining('熊猫 means "')]],
  ['𰻝 (1) 号', []],
])('%s has the faults %j', (line, faults) => {
  expect(check(line).flatMap(({ fault }) => fault ?? [])).toEqual(faults);
});

test('only what a line labels is counted', () => {
  expect(check('学生买糖')).toEqual([]);
  expect(check('学生 买(mǎi) 糖 。').map(({ of }) => of)).toEqual([
    'cuts',
    'cuts',
    'readings',
    'warnings',
    'cuts',
  ]);
});
