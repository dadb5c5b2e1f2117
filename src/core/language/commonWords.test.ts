import { realDictionary } from '../../../tests/support/realDictionary';
import { tokenizeText } from './tokenize';

const wordsOf = (line) => tokenizeText(line, realDictionary());

test.each([
  ['他知道自己在劫难逃', '在劫难逃', 'zài jié nán táo'],
  ['在这一发千钧的时刻', '一发千钧', 'yī fà qiān jūn'],
  ['爸爸穿着藏蓝的外套', '藏蓝', 'zàng lán'],
  ['本子上贴满了不干胶', '不干胶', 'bù gān jiāo'],
  ['奶奶在园子里浇水', '园子', 'yuán zi'],
  ['灯笼下面挂着红穗子', '穗子', 'suì zi'],
  ['小狗支棱起耳朵', '支棱', 'zhī leng'],
  ['早饭吃煎饼', '煎饼', 'jiān bing'],
  ['他的衣服湿淋淋的', '湿淋淋', 'shī lín lín'],
  ['星星之火，可以燎原', '星星之火', 'xīng xīng zhī huǒ'],
])('%s holds %s, read %s', (line, word, reading) => {
  expect(wordsOf(line).find(({ text }) => text === word)?.readings[0]).toBe(reading);
});

test.each([
  ['她是名教师', '教师'],
  ['请你发指令', '指令'],
  ['农民们撒下种子', '种子'],
  ['他很快地温习了功课', '温习'],
  ['我们要装相机', '相机'],
])('a rare word that %s spells by chance does not cut %s', (line, word) => {
  expect(wordsOf(line).map(({ text }) => text)).toContain(word);
});
