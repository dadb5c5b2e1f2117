import { readFileSync } from 'node:fs';
import * as fc from 'fast-check';
import { GAP, UNREAD_INK } from '@/core/text/placeholders';
import { realDictionary } from '../../../../tests/support/realDictionary';
import { tokenizeLine, tokenizeText } from '../tokenize';
import { proofread } from './proofread';

/** 人(0.7入0.3) is 人 at 0.7 with the runner-up 入 at 0.3. A space is a gap, and ? is ink that gave no character. */
function recognized(written, usual = 0.99) {
  return Array.from(
    written.matchAll(/(.)(?:\(([\d.]+)(?:(\D)([\d.]+))?\))?/gu),
    ([, text, score, rival, odds]) => {
      if (text === ' ') return { text: GAP, confidence: 1, highlighted: true };
      if (text === '?') return { text: UNREAD_INK, confidence: 0, highlighted: true };
      const runnerUp = rival && { text: rival, confidence: Number(odds) };
      return { text, confidence: Number(score ?? usual), runnerUp, highlighted: true };
    },
  );
}

/** A run of "can't read" shows as ?, and one of "can't read (traditional)" as T. */
function spelled(line) {
  return tokenizeLine(line, realDictionary())
    .map(({ text, kind, reason }) => (kind !== 'unreadable' ? text : reason === 'traditional' ? 'T' : '?'))
    .join('')
    .replaceAll(GAP, ' ');
}

const shown = (written, usual) => spelled(recognized(written, usual));

describe('a close runner-up', () => {
  test.each([
    ['wins if only it makes a word', '我们去学核(0.7校0.3)', '我们去学校'],
    ['wins over an unreadable choice', '我自已(0.5己0.45)去', '我自己去'],
    ['confirms the choice that makes the word', '我自己(0.5已0.45)去', '我自己去'],
    ['wins from further behind if it is a known look-alike', '欢迎加人(0.94入0.04)我们', '欢迎加入我们'],
    ['only raises a doubt from further behind if it is not', '我们去学核(0.88校0.1)', '我们去学?'],
    ['counts for nothing from far behind', '欢迎加人(0.995入0.003)我们', '欢迎加人我们'],
    ["does not break a neighbour's word", '参加人(0.7入0.3)数', '参加人数'],
    ['does not win where both make a word', '工人(0.7入0.3)口', '工人口'],
    ['does not win across a gap', '加 人(0.7入0.3)们', '加 人们'],
    ['makes a look-alike that stands alone unreadable', '土 千(0.65干0.33) 木(0.65术0.33)', '土 ? 木'],
    ['that is no rarer does not win from further behind', '埋进土(0.9士0.09)里', '埋进?里'],
    ['does not win beside an unreadable character', '?加人(0.65入0.35)', '?加?'],
    ['does not win if the engine was unsure of both', '欢迎加人(0.4入0.2)我们', '欢迎加?我们'],
  ])('%s', (_, written, expected) => {
    expect(shown(written)).toBe(expected);
  });
});

test.each([
  ['欢迎加人我们', '欢迎加?我们'],
  ['我们己经到了', '我们?经到了'],
  ['他一个人住', '他一个人住'],
  ['人 入 己 已', '人 入 己 已'],
])('with no runner-up and a middling score, %s shows as %s', (written, expected) => {
  expect(shown(written, 0.75)).toBe(expected);
});

describe('a bar', () => {
  test.each([
    '请等—(0.52一0.46)下',
    '请等一(0.53—0.45)下',
    '请等—下，我们—起走。',
    '万—下雨',
    '第—课',
    '想—想 看—看',
    '他吃了—碗饭',
    '这一天，他来了',
    '前一天',
    '上一页 下一页',
    '放一下',
    '打一针',
    '—（？）马',
    '排成“—”字',
    '吃一口 喝一杯',
    '爸爸一回家，妈妈一高兴。',
  ])('is 一 in %s', (written) => {
    expect(shown(written)).toBe(written.replace(/\(.*?\)/g, '').replaceAll('—', '一'));
  });

  test.each([
    '大—小 上—下 前—后',
    '大一(0.71—0.2)小 上一下 前一后',
    '高一低，长一短',
    '猫一狗 鸡—鸭',
    '花一花朵',
    '安静一热闹 认真一马虎',
    '北京—天津',
    '北京—上海的火车',
    '3万—5万',
    '熊猫—一(0.6—0.3)我国的国宝',
  ])('is a dash in %s', (written) => {
    expect(shown(written)).toBe(written.replace(/\(.*?\)/g, '').replaceAll('一', '—'));
  });

  test.each([
    ['周一—周五', '周一—周五'],
    ['熊猫——起', '熊猫——起'],
    ['请等一(0.3)下', '请等?下'],
  ])('in %s shows as %s', (written, expected) => {
    expect(shown(written)).toBe(expected);
  });
});

describe('the script', () => {
  test.each([
    ['one traditional form and no simplified one', '我是學生', 'T'],
    ['forms that were simplified, misread and skipped', '她?话(0.7話0.2)時很温柔，還經常鹰(0.8)笑', 'T，T'],
    ['only traditional runner-ups', '可以来(0.7來0.3)找他们(0.8們0.1)', 'T'],
    ['a traditional form that is itself unsure', '天氣(0.5氯0.3)真好', 'T'],
  ])('is traditional for a whole line with %s', (_, written, expected) => {
    expect(shown(written)).toBe(expected);
  });

  test.each([
    ['one weak traditional runner-up', '它们(0.9們0.08)在水中生存', '它们在水中生存'],
    ['a form that is alike in Kai, however often', '来(0.85來0.14)了，来(0.8來0.2)了', '来了，来了'],
    ['too few simplified forms to fold one', '蓝天計(0.7计0.3)较', '蓝天T较'],
    ['a wild guess at a blurred character', '今天的專(0.2)很好', '今天的?很好'],
    ['a quoted traditional form', '“学”的繁体写作“學”', '“学”的繁体写作“T”'],
    ['a stray form that completes a word', '冬残奧会籌办备赛工作', '冬残奥会筹办备赛工作'],
    ['both forms side by side', '欢迎观看冬奧奥会', '欢迎观看冬奥会'],
    ['both forms in a doubled word', '我爱媽妈这个词', '我爱妈妈这个词'],
  ])('is simplified for a line with %s', (_, written, expected) => {
    expect(shown(written)).toBe(expected);
  });
});

describe('letters', () => {
  test.each([
    ['小树长（zhang）高了', '小树长高了'],
    ['长（chang zhang）高', '长高'],
    ['银行(yinhang)在哪儿', '银行在哪儿'],
    ['绿茶 l(0.45)i(0.67)cha(0.5) green tea', '绿茶 green tea'],
    ['买 mai to buy', '买 to buy'],
    ['得到 ded(0.8)?o to get', '得到 to get'],
    ['huzhao 护照 passport', '护照 passport'],
  ])('that spell the characters beside them are left out: %s', (written, expected) => {
    expect(shown(written)).toBe(expected);
  });

  test.each([
    '名字（name）',
    '时间（min）',
    '喝茶（tea）',
    '我（we）',
    '世卫(WHO)说',
    '长度(cm)是',
    '沙发 sofa',
  ])('that do not stay: %s', (written) => {
    expect([shown(written), shown(written, 0.68)]).toEqual([written, written]);
  });
});

test.each([
  ['喝1?毫升', '喝?毫升'],
  ['体温3?.5度', '体温?度'],
  ['上午8:3(0.4)0上课', '上午?上课'],
  ['一共15元(0.3)', '一共15?'],
  ['第2题，?个', '第2题，?个'],
  ['我? ? ?们', '我?们'],
])('a number with a digit unread is unread, and so is a gap in unread ink: %s', (written, expected) => {
  expect(shown(written)).toBe(expected);
});

test.each([
  ['语文园地', '语文园地'],
  ['音乐会', '音乐会'],
  ['大小多少', '大 小 多 少'],
  ['木林土日', '木 林 土 日'],
])('evenly spaced %s shows as %s', (text, expected) => {
  const line = recognized(Array.from(text).join(' ')).map((each) => ({
    ...each,
    mayBeLetterSpacing: each.text === GAP,
  }));
  expect(spelled(line)).toBe(expected);
});

test('correct lines that were recognised surely come out unchanged', () => {
  const lines = readFileSync('src/core/language/readings/sentences.txt', 'utf8')
    .split('\n')
    .filter((line) => !line.startsWith('#'))
    .map((line) => recognized(line.replace(/\(.*?\)/g, ''), 0.98));
  expect(lines.length).toBeGreaterThan(400);
  expect(lines.map((line) => proofread(line, realDictionary()))).toEqual(lines);
});

const anyText = fc.constantFrom(...'一—-大小上下等加人入學学奧奥会个，3', GAP, UNREAD_INK, '𠮷');

test('typed text is not proofread', () => {
  const typed = '大一小，加人，长（zhang）高';
  expect(
    tokenizeText(typed, realDictionary())
      .map(({ text }) => text)
      .join(''),
  ).toBe(typed);
});

test('no character is invented, and none with a doubt is made readable', () => {
  const confidence = fc.double({ min: 0, max: 1, noNaN: true });
  const character = fc.record(
    {
      text: anyText,
      confidence,
      runnerUp: fc.record({ text: anyText, confidence }),
      doubt: fc.constant('tooSmall'),
    },
    { requiredKeys: ['text', 'confidence'] },
  );
  fc.assert(
    fc.property(fc.array(character), (characters) => {
      const line = characters.map((each, index) => ({ ...each, index }));
      for (const { text, doubt, index } of proofread(line, realDictionary())) {
        const before = line[index];
        const allowed = [before.text, before.runnerUp?.text, realDictionary().simplifiedFormOf(before.text)];
        expect(/[一—-]/.test(before.text) ? ['一', '—', '-'] : allowed).toContain(text);
        if (before.doubt) expect([text, doubt]).toEqual([before.text, before.doubt]);
      }
    }),
    { seed: 1, numRuns: 300 },
  );
});
