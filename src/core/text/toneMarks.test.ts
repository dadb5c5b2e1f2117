import { withToneMarks } from './toneMarks';

test.each([
  ['ma1 ma2 ma3 ma4 ma5', 'mā má mǎ mà ma'],
  ['hao3 xie4 guai4', 'hǎo xiè guài'],
  ['gou3 zhou1', 'gǒu zhōu'],
  ['liu2 gui4 duo1 xiong2', 'liú guì duō xióng'],
  ['nu:3 lu:e4 lu:5', 'nǚ lüè lü'],
  ['Ou1 zhou1 An1', 'Ōu zhōu Ān'],
  ['yi1 hui4 r5', 'yī huìr'],
  ['m2 ng4 hng5', 'ḿ ǹg hng'],
  ['qian1wa3', 'qiānwǎ'],
])('%s is written %s', (numbered, marked) => {
  expect(withToneMarks(numbered)).toBe(marked);
});
