import { alignSyllables } from './alignSyllables';

const cells = (text, reading) => alignSyllables(text, reading).map((cell) => `${cell.text}:${cell.syllable}`);

test.each([
  ['长高', 'zhǎng gāo', ['长:zhǎng', '高:gāo']],
  ['一会儿', 'yī huìr', ['一:yī', '会儿:huìr']],
  ['儿子', 'ér zi', ['儿:ér', '子:zi']],
  ['花儿', 'huā ér', ['花:huā', '儿:ér']],
  ['花儿', 'huār', ['花儿:huār']],
  ['玩儿命', 'wánr mìng', ['玩儿:wánr', '命:mìng']],
  ['T恤', 'xù', ['T:', '恤:xù']],
  ['卡拉OK', 'kǎ lā', ['卡:kǎ', '拉:lā', 'O:', 'K:']],
  ['一不做，二不休', 'yī bù zuò èr bù xiū', ['一:yī', '不:bù', '做:zuò', '，:', '二:èr', '不:bù', '休:xiū']],
  ['𰻝𰻝面', 'biáng biáng miàn', ['𰻝:biáng', '𰻝:biáng', '面:miàn']],
  ['学生', '', ['学:', '生:']],
])('%s read as %s', (text, reading, expected) => {
  expect(cells(text, reading)).toEqual(expected);
});
