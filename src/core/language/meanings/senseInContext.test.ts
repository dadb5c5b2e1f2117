import * as fc from 'fast-check';

import { realDictionary } from '../../../../tests/support/realDictionary';
import { tokenizeText } from '../tokenize';
import { firstSenseOf, meaningsOf } from './meaningsOf';
import { SENSE_RULES } from './rules';

const dictionary = realDictionary();

test.each([
  ['屋顶上站着三[只]鸽子', 'classifier for birds'],
  ['我[只]吃了一口', 'only'],
  ['书包[里]有铅笔', 'inside'],
  ['走了5[里]路', 'li, ancient measure'],
  ['杯子[被]弟弟打破了', 'passive'],
  ['游了50[米]', 'meter'],
  ['走了两百零五[米]', 'meter'],
  ['买了两袋[米]', 'rice'],
  ['每次4[片]', 'tablets'],
  ['去过3[次]', 'time'],
  ['这[门]课很难', 'classifier for courses'],
  ['那[门]很旧', 'door'],
  ['山坡上有五[头]牛', 'livestock'],
  ['我的[头]很痛', 'head'],
  ['七点20[分]', 'minute'],
  ['她得了95[分]', 'point'],
  ['三角五[分]', 'yuan'],
  ['一共8[块]钱', 'money'],
  ['吃了2[块]蛋糕', 'pieces'],
  ['两个[月]以后', 'month'],
  ['老师[对]我们很好', 'towards'],
  ['你的答案很[对]', 'correct'],
  ['爸爸[给]我讲故事', 'for'],
  ['请[给]我一支笔', 'to give'],
  ['猫[在]沙发上', 'located'],
  ['弟弟[在]哭', 'action in progress'],
  ['黑板[上]有字', 'on; above'],
  ['桌子[上]三个杯子', 'on; above'],
  ['妹妹[上]幼儿园', 'to attend'],
  ['三十年[前]', 'ago'],
  ['他[花]了十元', 'to spend'],
  ['红色的[花]', 'flower'],
  ['墙上有一幅[画]', 'picture'],
  ['我[会]游泳', 'know how to'],
  ['明天[会]下雨', 'likely'],
  ['[黄]老师来了', 'surname'],
  ['叶子[黄]了', 'yellow'],
  ['[本]店不收现金', 'this'],
  ['来了[几]位客人。', 'several'],
  ['来了[几]位客人？', 'how many'],
  ['路边是[一排排]树', 'classifier for rows'],
  ['6和7的[积]是多少', 'product'],
  ['我们[一块儿]去', 'together'],
])('%s means "%s"', (marked, sense) => {
  const [before, word, after] = marked.split(/[[\]]/);
  const line = tokenizeText(before + word + after, dictionary);
  const token = line.find(({ text, start }) => text === word && start === before.length);
  expect(firstSenseOf(meaningsOf(token, dictionary, line))).toContain(sense);
});

test('context reorders senses, and never adds, hides or reveals one', () => {
  const ruled = SENSE_RULES.flatMap(({ lead }) => Object.keys(lead));
  const words = fc.oneof(fc.constantFrom(...ruled), fc.constantFrom(...'三这的了我不书钱跑，', '25'));
  const sorted = (meanings) =>
    meanings.map(({ senses, adultSenses }) => [[...senses].sort(), [...adultSenses].sort()]);
  fc.assert(
    fc.property(fc.array(words, { minLength: 2, maxLength: 6 }), (parts) => {
      const line = tokenizeText(parts.join(''), dictionary);
      for (const token of line)
        expect(sorted(meaningsOf(token, dictionary, line))).toEqual(sorted(meaningsOf(token, dictionary)));
    }),
    { seed: 13, numRuns: 200 },
  );
});
