import * as fc from 'fast-check';

import { realDictionary } from '../../../../../tests/support/realDictionary';
import { tokenizeText } from '../../tokenize';
import { firstSenseOf, meaningsOf } from '../meaningsOf';
import { rulesByWord } from './ruledSenses';
import { VERSE_WORDINGS } from './verseSenses';

const dictionary = realDictionary();

/** The first sense of the word that holds the bracketed characters. */
function senseAt(marked) {
  const at = marked.indexOf('[');
  const line = tokenizeText(marked.replace(/[[\]]/g, ''), dictionary);
  const token = line.find(({ end }) => end > at);
  return firstSenseOf(meaningsOf(token, dictionary, line));
}

const cases = (rows) =>
  test.each(rows)('%s means "%s"', (marked, sense) => expect(senseAt(marked)).toContain(sense));

describe('a measure word', () =>
  cases([
    ['屋顶上站着三[只]鸽子', 'measure word for animals'],
    ['我[只]吃了一口', 'only'],
    ['院子外面有一[堵]墙', 'measure word for walls'],
    ['路被石头[堵]了', 'to block'],
    ['这[门]课很难', 'measure word for school subjects'],
    ['那[门]很旧', 'door'],
    ['山坡上有五[头]牛', 'cattle'],
    ['我的[头]很痛', 'head'],
    ['我想买[台]电脑', 'measure word for machines'],
    ['路边是[一排排]树', 'one after another'],
    ['他今年八[岁]', 'years old'],
  ]));

describe('a split verb', () =>
  cases([
    ['弟弟生了一会儿[气]', '生气 (shēng qì): to get angry'],
    ['弟弟[生]了一会儿气', '生气 (shēng qì): to get angry'],
    ['我洗了个[澡]', '洗澡'],
    ['我来帮他的[忙]', '帮忙'],
    ['他怎么也睡不着[觉]', '睡觉'],
    ['他们昨天吵了一[架]', '吵架'],
    ['他[点]点头', '点头'],
    ['他[拍拍]手', '拍手'],
    ['他[栽]了个跟头', '栽跟头'],
    ['我们[打]一场比赛', 'to play'],
    ['他[握]着我的手', 'to hold'],
    ['他拉住我的[手]', 'hand'],
    ['我借你一[支]笔', 'measure word'],
  ]));

describe('a complement', () =>
  cases([
    ['猫按[住]了老鼠', 'firmly'],
    ['我们[住]在山下', 'to live'],
    ['风把帽子卷[走]了', 'away'],
    ['大家唱了[起来]', 'to start to'],
    ['他蹦了[起来]', 'up'],
    ['我抬[不动]', 'cannot move'],
    ['我们抬[得]动', 'can'],
  ]));

describe('a noun or a verb', () =>
  cases([
    ['这是他的[选择]', 'choice'],
    ['我们[选择]了这条路', 'to select'],
    ['我们明天去[野餐]', 'to have a picnic'],
    ['你应该[仔细]检查', 'careful'],
  ]));

describe('a surname', () =>
  cases([
    ['[黄]老师来了', 'surname'],
    ['他姓[高]', 'surname'],
    ['叶子[黄]了', 'yellow'],
    ['[熊]爷爷来了', 'bear'],
    ['他[向]老师问好', 'towards'],
  ]));

describe('old verse', () => {
  cases([
    ['儿童急[走]追黄蝶，飞入菜花无处寻。', 'to run'],
    ['欲穷千里目，更[上]一层楼。', 'to go up'],
    ['我们慢慢地[走]，一边看风景。', 'to walk'],
  ]);

  test('has wordings only for words and readings of the dictionary', () => {
    const unknown = Object.keys(VERSE_WORDINGS).filter((key) => {
      const [word, reading] = key.split(/[()]/);
      return !dictionary.lookup(word).some(({ pinyinMarked }) => !reading || pinyinMarked === reading);
    });
    expect(unknown).toEqual([]);
  });
});

const partsOf = (lines) => [...new Set(lines.flatMap((line) => line.split('; ')))];

test('context never hides a sense, or reveals one that is withheld', () => {
  const ruled = Object.keys(rulesByWord());
  const words = fc.oneof(fc.constantFrom(...ruled), fc.constantFrom(...'三这的了我不书钱跑，', '25'));
  fc.assert(
    fc.property(fc.array(words, { minLength: 2, maxLength: 6 }), (parts) => {
      const line = tokenizeText(parts.join(''), dictionary);
      for (const token of line) {
        const inLine = meaningsOf(token, dictionary, line);
        meaningsOf(token, dictionary).forEach(({ senses, adultSenses }, index) => {
          expect(partsOf(inLine[index].senses)).toEqual(expect.arrayContaining(partsOf(senses)));
          expect(inLine[index].adultSenses).toEqual(adultSenses);
        });
      }
    }),
    { seed: 13, numRuns: 100 },
  );
});
