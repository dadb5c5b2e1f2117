import { realDictionary } from '../../../../tests/support/realDictionary';
import { tokenizeText } from '../tokenize';
import { MODERN_WORDS } from './modernWords';

const wordsOf = (line) => tokenizeText(line, realDictionary()).map(({ text }) => text);

test.each([
  ['参与', '人生不相见，动如参与商。', '大家都来参与。'],
  ['长相', '故人入我梦，明我长相忆。', '他的长相很普通。'],
  ['记得', '记得长安还欲笑，忽闻归雁独登楼。', '我记得他的名字。'],
  ['手续', '低眉信手续续弹，说尽心中无限事。', '请先办手续。'],
])('%s is two words in old verse, and one in prose', (word, verse, prose) => {
  expect(wordsOf(verse)).toEqual(expect.arrayContaining([...word]));
  expect(wordsOf(verse)).not.toContain(word);
  expect(wordsOf(prose)).toContain(word);
});

test('each modern word is one that the segmenter can emit', () => {
  expect([...MODERN_WORDS].filter((word) => wordsOf(word).length > 1)).toEqual([]);
});
