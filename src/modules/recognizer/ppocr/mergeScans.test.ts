import { confidenceOf, textOf } from './guesses';
import { mergeScans } from './mergeScans';

const WHOLE = { from: 0, to: 100 };
const guess = (along, odds) => ({ along, odds: new Map(Object.entries(odds)) });
const scan = (text, span = WHOLE) => ({
  span,
  guesses: Array.from(text).flatMap((character, index) =>
    character === '_' ? [] : guess(5 + 10 * index, { [character]: 0.95 }),
  ),
});
const spell = (scans) => mergeScans(scans, 10).map(textOf).join('');

test.each([
  ['outvotes a misreading', ['收人多', '收入多', '收入多'], '收入多'],
  ['restores a skipped character', ['收_多', '收入多', '收入多'], '收入多'],
  ['drops what only one scan saw', ['收入多一', '收入多', '收入多'], '收入多'],
  ['keeps a doubled character', ['妈妈', '妈妈', '妈_'], '妈妈'],
])('merging %s', (_, texts, expected) => {
  expect(spell(texts.map((text) => scan(text)))).toBe(expected);
});

test('a scan has no say outside the stretch that it saw whole', () => {
  const part = { from: 10, to: 30 };
  expect(spell([scan('家庭收入'), scan('豕庭收', part), scan('豕庭收', part)])).toBe('家庭收入');
});

test('a character that two scans place apart is not doubled', () => {
  const at = (along) => ({ span: WHOLE, guesses: [guess(along, { 告: 1 })] });
  expect(spell([at(20), at(28), at(28)])).toBe('告');
});

test('three scans that disagree leave the character unreadable', () => {
  const [merged] = mergeScans(
    ['己', '已', '巳'].map((text) => scan(text)),
    10,
  );
  expect(confidenceOf(merged)).toBeLessThan(0.6);
});
