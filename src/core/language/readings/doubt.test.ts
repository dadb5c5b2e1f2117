import { realDictionary } from '../../../../tests/support/realDictionary';
import { GAP } from '@/core/text/placeholders';
import { tokenizeText } from '../tokenize';
import { rivalReadings } from './doubt';
import { pronounce } from './pronounce';
import { SELDOM_OTHERWISE } from './seldomOtherwise';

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

test('a rule that only guesses leaves its word doubtful, and a sure rule does not', () => {
  expect(doubted('政府为山区修建学校')).toEqual(['为']);
  expect(doubted('妈妈为我做饭')).toEqual([]);
});

test('where no rule fits, a word is doubtful if its other readings are in real use', () => {
  expect(doubted('这支曲子的调很高')).toEqual(['调']);
});

test('each word that is seldom read otherwise has several readings', () => {
  expect(
    [...SELDOM_OTHERWISE].filter((word) => tokenizeText(word, dictionary)[0].readings.length < 2),
  ).toEqual([]);
});

test('a settled reading leads against the rules, and is not doubted even alone', () => {
  const word = (text, readings, settledReading) => ({ text, kind: 'word', readings, settledReading });
  const settled = word('只', ['zhī', 'zhǐ'], 'zhǐ');
  expect(pronounce([word('三', ['sān']), settled], dictionary)[1]).toEqual({ readings: ['zhǐ', 'zhī'] });
  expect(pronounce([settled], dictionary)).toEqual([{ readings: ['zhǐ', 'zhī'] }]);
});

test.each([
  ['乐', 'yuè'],
  ['行', 'háng'],
  ['得', 'de,děi'],
  ['说', 'shuì'],
])('the rivals of %s are %s, and its other readings are rare', (word, rivals) => {
  expect(rivalReadings(tokenizeText(word, dictionary)[0], dictionary).join()).toBe(rivals);
});
