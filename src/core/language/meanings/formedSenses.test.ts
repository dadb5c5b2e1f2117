import * as fc from 'fast-check';

import { realDictionary } from '../../../../tests/support/realDictionary';
import { formedSenses } from './formedSenses';
import { numberValue } from './numberValue';

const dictionary = realDictionary();

test.each([
  ['弯弯', 'wān wān', 'doubled', '弯', 'curved'],
  ['干干净净', 'gān gān jìng jìng', 'doubled', '干净', 'clean'],
  ['清清楚楚', 'qīng qīng chǔ chǔ', 'doubled', '清楚', 'clear'],
  ['连一连', 'lián yi lián', 'briefAction', '连', 'to join'],
  ['数一数', 'shǔ yi shǔ', 'briefAction', '数', 'to count'],
  ['圈一圈', 'quān yi quān', 'briefAction', '圈', 'to circle'],
  ['鱼儿', 'yúr', 'erhua', '鱼', 'fish'],
  ['鱼儿', 'yú ér', 'erhua', '鱼', 'fish'],
  ['王小明', 'Wáng Xiǎo míng', 'name', undefined, 'Wang Xiaoming (a name)'],
  ['吕华', 'Lǚ Huá', 'name', undefined, 'Lü Hua (a name)'],
  ['两百零五', '', 'number', undefined, 'the number 205'],
  ['两万五', '', 'number', undefined, 'the number 25,000'],
  ['二〇二四', '', 'number', undefined, 'the number 2024'],
  ['三十几', '', 'number', undefined, 'a number from 31 to 39'],
  ['几百', '', 'number', undefined, 'a number from 200 to 900'],
  ['第二十一', '', 'ordinal', undefined, 'the 21st'],
  ['第一百一十二', '', 'ordinal', undefined, 'the 112th'],
])('%s (%s, %s of %s) means %s', (text, reading, kind, base, sense) => {
  const [first] = formedSenses(text, reading, { kind, base }, dictionary);
  expect(first.text.slice(0, sense.length)).toBe(sense);
});

const UNITS = [
  [1e8, '亿'],
  [1e4, '万'],
  [1000, '千'],
  [100, '百'],
  [10, '十'],
];

function inCharacters(value) {
  const [size, unit] = UNITS.find(([least]) => value >= least) ?? [];
  if (!size) return '零一二三四五六七八九'[value];
  const rest = value % size;
  const zero = rest < size / 10 ? '零' : '';
  return inCharacters(Math.floor(value / size)) + unit + (rest ? zero + inCharacters(rest) : '');
}

test('any number written out in characters has its own value', () => {
  const sparse = fc
    .array(fc.constantFrom(0, 0, 1, 2, 7), { minLength: 1, maxLength: 12 })
    .map((digits) => Number(digits.join('')));
  fc.assert(
    fc.property(sparse, (value) => numberValue(inCharacters(value)) === value),
    { seed: 13, numRuns: 500 },
  );
});
