import { fitsAnyPattern } from './wordPatterns';

const dictionary = { classesOf: (word) => (word === '跑' ? ['verb'] : []) };
const kindOf = (text) => (text === '，' ? 'punct' : /\w/.test(text) ? 'latin' : 'word');

test.each([
  ['很|太 _', '太 长', true],
  ['很|太 _', '长 太', false],
  ['<verb> _ !#', '跑 长 快', true],
  ['<verb> _ !#', '跑 长 ， 快', false],
  ['# _ #', '长', true],
  ['*子 _ 一*', '裤子 长 一点', true],
  ['?? _', '裤子 长', true],
  ['?? _', '它 长', false],
  ['_ <number>', '长 20', true],
  ['_ <number>', '长 cm', false],
  ['把 … _', '把 那 条 裤子 长', true],
  ['把 … _', '把 它 ， 裤子 长', false],
  ['_ … 米', '长 一 二 三 四 五 六 七 八 九 米', false],
  ['_ !的… 米', '长 三 米', true],
  ['_ !的… 米', '长 的 三 米', false],
  ['<verb>|走&!跑 _', '走 长', true],
  ['<verb>|走&!跑 _', '跑 长', false],
  ['<doubled> _', '慢慢 长', true],
  ['<doubled> _', '妈妈 长', false],
])('%s around 长 in "%s" is %s', (pattern, text, expected) => {
  const words = text.split(' ');
  const line = words.map((word) => ({ text: word, kind: kindOf(word) }));
  expect(fitsAnyPattern([pattern], line, words.indexOf('长'), dictionary)).toBe(expected);
});

test('a mistyped class is refused', () => {
  expect(() => fitsAnyPattern(['<vreb> _'], [{ text: '长', kind: 'word' }], 0, dictionary)).toThrow('<vreb>');
});
