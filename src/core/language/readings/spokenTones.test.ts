import * as fc from 'fast-check';

import { GAP } from '@/core/text/placeholders';
import { withoutToneMarks } from '@/core/text/toneMarks';
import { relabelled } from '../../../../tests/support/labelledLines';
import { realDictionary } from '../../../../tests/support/realDictionary';
import { tokenizeText } from '../tokenize';

const dictionary = realDictionary();
const said = (token) => token.spoken ?? token.readings[0];

describe.each([
  [
    '一 takes the tone that the next syllable calls for',
    '我们一(yì)起去 他一(yí)定来 一(yì)天 一(yì)年 一(yí)个人 一(yí)会儿 一(yì)点儿 另一(yí)个 每一(yì)天 他一(yí)看就懂 一(yì)心一(yí)意 ' +
      '一(yí)步一(yí)步 一(yì)百 一(yí)万 一(yì)两个 周五一(yí)大早 他比我高一(yì)点 再加一(yí)个 唯一(yī)一(yí)个 张三一(yí)看 一(yí)万一(yì)千 一(yì)级一(yì)级地爬 一(yì)点也不难',
  ],
  [
    '一 keeps its tone as an ordinal, in a date and at the end of a word',
    '第一(yī)名 一(yī)年级 一(yī)等奖 住在一(yī)楼 一(yī)月一(yī)日 星期一(yī)上午 统一(yī)思想 万一(yī)下雨 唯一(yī)办法 初一(yī)学生 二年级一(yī)班 下午一(yī)点到 一(yī)流的',
  ],
  [
    '一 keeps its tone as a digit, in counting and in sums',
    '二十一(yī)个 十一(yī)万 一(yī)九四九年 一(yī)二三 三点一(yī)四 一(yī)点五米 一(yī)加一(yī)等于二 从一(yī)数到十 一(yī)比零 三分之一(yī)左右 比一(yī)大 独一(yī)无二',
  ],
  [
    '一 and 不 are neutral inside a repeated word, and 不 before a verb’s result',
    '看一(yi)看 读一(yi)读 想一(yi)想 好不(bu)好 你去不(bu)去 喜欢不(bu)喜欢 受不(bu)了 赶不(bu)上',
  ],
  [
    '不 rises before a fourth tone',
    '不(bú)要 不(bú)是 他不(bú)去 不(bù)好 不(bù)来 从不(bú)认错 一(yí)动不(bú)动 不(bù)一(yí)定 对不(bu)起 见怪不(bú)怪',
  ],
  [
    'no tone changes across punctuation or a gap',
    `不(bù)，是我 一(yī)、看图 一(yī)${GAP}个 不(bù)${GAP}去 一(yī)`,
  ],
])('%s', (_, lines) => {
  test.each(lines.split(' '))('%s', (line) => {
    expect(relabelled(line, said)).toBe(line);
  });
});

test('the readings keep the tones of the dictionary', () => {
  expect(tokenizeText('一起', dictionary)).toMatchObject([{ readings: ['yī qǐ'], spoken: 'yì qǐ' }]);
});

test('a spoken form differs from the first reading, and only in its tones', () => {
  const line = fc.string({ unit: fc.constantFrom(...'一不第十个看会儿点是好月，T恤3'), size: 'medium' });
  fc.assert(
    fc.property(line, (text) => {
      for (const { spoken, readings } of tokenizeText(text, dictionary).filter(
        (token) => 'spoken' in token,
      )) {
        expect(spoken).not.toBe(readings[0]);
        expect(withoutToneMarks(spoken)).toBe(withoutToneMarks(readings[0]));
      }
    }),
    { seed: 5, numRuns: 500 },
  );
});
