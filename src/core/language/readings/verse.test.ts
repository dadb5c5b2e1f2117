import { realDictionary } from '../../../../tests/support/realDictionary';
import { tokenizeText } from '../tokenize';
import { placesInVerse, wordsInVerse } from './verse';

const dictionary = realDictionary();
const verseOf = (line) => [...wordsInVerse(tokenizeText(line, dictionary))].map(({ text }) => text).join('');

test.each([
  ['偶然值林叟，谈笑无还期', '偶然值林叟谈笑无还期'],
  ['可怜春半不还家。', '可怜春半不还家'],
  ['诗人写道：小楼一夜听春雨，深巷明朝卖杏花。', '小楼一夜听春雨深巷明朝卖杏花'],
])('finds the verse in %s', (line, verse) => {
  expect(verseOf(line)).toBe(verse);
});

test.each([
  '小猫的尾巴，小狗的耳朵',
  '风轻轻地吹，鸟欢快地叫',
  '我得回家去。',
  '去不去得看天气',
  '春天到，小草发新芽，柳树长出绿叶',
])('finds none in %s', (line) => {
  expect(verseOf(line)).toBe('');
});

test('a reading that is rare today is in doubt only in verse', () => {
  const doubts = (line) => tokenizeText(line, dictionary).find(({ text }) => text === '省').doubtful;
  expect(doubts('画图省识春风面，环佩空归夜月魂')).toBe(true);
  expect(doubts('这样能省很多时间')).toBeUndefined();
});

test.each([
  '窗含西岭/千秋雪，门泊东吴/万里船。',
  '窗含西岭/千秋雪，',
  '床前/明月光，疑是/地上霜。',
  '两个黄鹂/鸣翠柳',
  '青山/绕小村',
  '小猫的尾巴，小狗的耳朵',
  '今天天气好，我们去公园放风筝',
])('the pauses of %s', (paused) => {
  const line = tokenizeText(paused.replaceAll('/', ''), dictionary);
  const pauses = placesInVerse(line, dictionary);
  expect(line.map((word) => (pauses.get(word) === 'afterPause' ? '/' : '') + word.text).join('')).toBe(
    paused,
  );
});

test.each(['小鸟飞得高，小鱼游得快', '一只青蛙一张嘴，两只眼睛四条腿', '春雨落下来，笋儿长起来'])(
  'a nursery rhyme is no old verse: %s',
  (line) => {
    expect(verseOf(line)).toBe('');
  },
);
