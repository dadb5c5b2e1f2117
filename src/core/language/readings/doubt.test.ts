import { GAP } from '@/core/text/placeholders';
import { realDictionary } from '../../../../tests/support/realDictionary';
import { tokenizeLine, tokenizeText } from '../tokenize';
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

test.each(['禁用手机', '老虎是森林的王', '一支铅笔5角', '3乘4等于12', '每个字写一行', '他累得倒在床上'])(
  'a reading that cannot be otherwise raises no doubt: %s',
  (line) => {
    expect(doubted(line)).toEqual([]);
  },
);

test('a character beside something unread is doubtful, since it may be half of a word', () => {
  const read = (text) => ({ text, confidence: 1, highlighted: true });
  const line = [read('去'), { ...read('银'), confidence: 0.2 }, read('行'), read('取'), read('钱')];
  const tokens = tokenizeLine(line, dictionary);
  expect(tokens.filter((token) => token.doubtful).map((token) => token.text)).toEqual(['行']);
});

test('a brief action is read, and doubted, as its verb is', () => {
  const readingOf = (line) => tokenizeText(line, dictionary)[1].readings[0];
  expect(readingOf('他挑了挑眉毛')).toBe('tiǎo le tiǎo');
  expect(readingOf('他挑了挑担子')).toBe('tiāo le tiāo');
  expect(doubted('我想见见他')).toEqual([]);
});
