import { plainSense } from './plainSense';

test.each([
  ['CL:個|个[ge4],位[wei4]', 'measure word: 个 (gè), 位 (wèi)'],
  ['cat (CL:隻|只[zhi1])', 'cat (measure word: 只 (zhī))'],
  ['variant of 綠色|绿色[lu:4 se4]', 'variant of 绿色 (lǜ sè)'],
  ['see 一會兒|一会儿[yi1 hui4 r5]', 'see 一会儿 (yī huìr)'],
  ['abbr. for 檢察、調查|检察、调查[jian3 cha2 , diao4 cha2]', 'short for 检察、调查 (jiǎn chá, diào chá)'],
  ['also pr. [nei4 ge5]', 'also pronounced nèi ge'],
  ['Taiwan pr. [han4]', 'in Taiwan pronounced hàn'],
  ['(bound form) row; line', '(in compounds) row; line'],
  ['square brackets [ ]', 'square brackets [ ]'],
])('%s is shown as %s', (sense, shown) => {
  expect(plainSense(sense)).toBe(shown);
});
