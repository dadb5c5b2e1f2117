import { realDictionary } from '../../../../tests/support/realDictionary';
import { tokenizeText } from '../tokenize';
import { firstSenseOf, meaningsOf } from './meaningsOf';

const dictionary = realDictionary();

function meaningsOfMarked(marked) {
  const line = tokenizeText(marked.replace(/[[\]]/g, ''), dictionary);
  const word = line.find(({ start }) => start === marked.indexOf('['));
  expect(marked).toContain(`[${word.text}]`);
  return meaningsOf(word, dictionary, line);
}

const firstSense = (marked) => firstSenseOf(meaningsOfMarked(marked));

test.each([
  ['天黑前我们就[到家]了', /^to get home/],
  ['外面下着[大雪]', /^heavy snow/],
  ['河上有一座[大桥]', /^big bridge/],
  ['他急忙[往前]跑', /^forward/],
  ['小猫藏在妈妈[身后]', /^behind/],
])('a word that is usually its two parts leads with their sense: %s', (line, sense) => {
  expect(firstSense(line)).toMatch(sense);
});

test.each([
  ['他是个[开朗]的孩子', /^cheerful/],
  ['请把雨伞[保管]好', /^to keep safe/],
  ['哥哥穿着一身[制服]', /^uniform/],
  ['小狗[绕过]了水坑', /^to go around/],
  ['猪八戒又[偷懒]了', /^to be lazy/],
])('the everyday sense comes before a rare or bookish one: %s', (line, sense) => {
  expect(firstSense(line)).toMatch(sense);
});

test.each([
  ['我不爱吃[洋葱]', 'onion'],
  ['田边落下一只[白鹭]', 'egret (a white wading bird)'],
  ['教室里[鸦雀无声]', 'completely silent'],
  ['我们学了一个[成语]', 'idiom (usually of four characters)'],
])('the first line has no Latin name, literal detour or essay: %s', (line, sense) => {
  expect(firstSense(line)).toBe(sense);
});

test("CC-CEDICT's own senses still follow ours", () => {
  const [{ senses }] = meaningsOfMarked('外面下着[大雪]');
  expect(senses.slice(1).join()).toContain('solar terms');
});
