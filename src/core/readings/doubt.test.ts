import { realDictionary } from '../../../tests/support/realDictionary';
import { GAP } from '../placeholders';
import { tokenizeText } from '../segmentation/tokenize';
import { pronounce } from './pronounce';

const dictionary = realDictionary();
const doubted = (line) =>
  tokenizeText(line, dictionary)
    .filter((token) => token.doubtful)
    .map((token) => token.text);

test('a lone character with several readings is doubtful, however rare the others are', () => {
  expect(doubted('行')).toEqual(['行']);
  expect(doubted('好，说。')).toEqual(['好', '说']);
  expect(doubted(`书${GAP}行${GAP}好、说`)).toEqual(['行', '好', '说']);
});

test.each(['我们的老师说得很好', '我还没吃饭', '这个东西真好看', '他长高了', '他笑了笑，说：好。'])(
  'everyday words raise no doubt: %s',
  (line) => {
    expect(doubted(line)).toEqual([]);
  },
);

test('a settled reading leads against the rules, and is not doubted even alone', () => {
  const word = (text, readings, settledReading) => ({ text, kind: 'word', readings, settledReading });
  const settled = word('只', ['zhī', 'zhǐ'], 'zhǐ');
  expect(pronounce([word('三', ['sān']), settled], dictionary)[1]).toEqual({ readings: ['zhǐ', 'zhī'] });
  expect(pronounce([settled], dictionary)).toEqual([{ readings: ['zhǐ', 'zhī'] }]);
});
