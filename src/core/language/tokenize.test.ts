import * as fc from 'fast-check';

import { BLANK, GAP } from '@/core/text/placeholders';
import { realDictionary } from '../../../tests/support/realDictionary';
import { tokenizeLine, tokenizeText } from './tokenize';

const dictionary = realDictionary();
const tokensOf = (text) => tokenizeText(text, dictionary);
const cut = (tokens) => tokens.map((token) => token.text).join('/');
const readingsOf = (word, line = word) => tokensOf(line).find((token) => token.text === word).readings;

/** In `marks`, one for each character: ^ is highlighted, ? is highlighted and unsure, ~ is only unsure. */
function highlight(text, marks) {
  const characters = Array.from(text, (character, index) => ({
    text: character,
    confidence: '?~'.includes(marks[index]) ? 0.59 : 0.6,
    highlighted: '^?'.includes(marks[index]),
  }));
  return tokenizeLine(characters, dictionary);
}

describe('readings', () => {
  test('a word decides the reading of its characters', () => {
    expect(readingsOf('长高', '他长高了')).toEqual(['zhǎng gāo']);
    expect(readingsOf('变长')).toEqual(['biàn cháng']);
  });

  test('a character standing alone shows every reading', () => {
    expect(readingsOf('行')).toEqual(['xíng', 'háng', 'héng']);
  });

  test('a capital is kept only by a reading that always has one', () => {
    expect(readingsOf('高')).toEqual(['gāo']);
    expect(readingsOf('北京')).toEqual(['Běi jīng']);
  });

  test('erhua joins its syllable, and 一 and 不 keep their dictionary tones', () => {
    expect(readingsOf('一会儿')).toEqual(['yī huìr']);
    expect(readingsOf('不要')).toEqual(['bù yào']);
  });

  test('a second entry leads, and the headword keeps its own reading', () => {
    expect(readingsOf('到了', '他们到了')).toEqual(['dào le', 'dào liǎo']);
    expect(readingsOf('都会', '我们都会')).toEqual(['dōu huì', 'dū huì']);
    expect(readingsOf('中的', '书中的人')).toEqual(['zhōng de', 'zhòng dì']);
  });

  test('a character with no known reading is an unknown word', () => {
    expect(tokensOf('々')).toMatchObject([{ text: '々', kind: 'unknownWord', readings: [] }]);
  });

  test('entries are named by their content', () => {
    expect(tokensOf('长高')[0].entryKeys).toEqual(['長高 长高 [zhang3 gao1]']);
  });
});

test.each([
  '我/不/知道',
  '你/会/说/中文/吗',
  '他/在/教室/里',
  '他/在/教育部/工作',
  '你/妈妈/好',
  '我/妈/的/书',
  '中国/家庭',
  '先/写/作业',
  '买/点/水果',
  '等/十/分钟',
  '他/跑/得/很/快',
  '安安静静/地/看书',
  '𰻝𰻝面',
  '¥120/一/份',
  '12.50/元/，/3:30/到/，/打/85%',
  'T恤/和/卡拉OK',
  'AT/恤',
  '卡拉/OKAY',
  "It's/ /OK/!",
  '等/……/好/——/！/！',
])('cuts %s', (expected) => {
  expect(cut(tokensOf(expected.replaceAll('/', '')))).toBe(expected);
});

test('digits and letters get no pinyin, even where they are headwords', () => {
  expect(tokensOf('110')).toMatchObject([{ kind: 'latin', readings: [] }]);
  expect(readingsOf('3D打印')).toEqual(['dǎ yìn']);
});

test('spaces between Chinese characters do not split a word', () => {
  expect(cut(tokensOf(' 银 行\u3000长\t高 '))).toBe('银行/长高');
});

test('a radical that looks like a character is read as that character', () => {
  expect(cut(tokensOf('\u2f24\u2f08'))).toBe('大人');
});

describe('script filter', () => {
  test.each(['學', '時', '閒', '菸', '於'])('flags %s and keeps its text', (text) => {
    expect(tokensOf(text)).toMatchObject([{ text, kind: 'unreadable', reason: 'traditional', readings: [] }]);
  });

  test.each(['份', '座', '么', '著', '乾', '〇', '挨剋'])('passes %s', (text) => {
    expect(tokensOf(text)).toMatchObject([{ text, kind: 'word' }]);
  });
});

describe('confidence', () => {
  test('unsure characters merge into one span that keeps no guess, and no word crosses it', () => {
    const tokens = highlight('银行卡片', '^??^');

    expect(cut(tokens)).toBe('银/\ufffd\ufffd/片');
    expect(tokens[1]).toEqual({
      text: '\ufffd\ufffd',
      start: 1,
      end: 3,
      kind: 'unreadable',
      readings: [],
      entryKeys: [],
      confidence: 0.59,
    });
  });
});

describe('a highlight over part of a line', () => {
  test('shows the whole of a word that it touches, from offset 0', () => {
    expect(highlight('我去银行取钱', '...^..')).toMatchObject([
      { text: '银行', readings: ['yín háng'], start: 0, end: 2 },
    ]);
  });

  test('orders readings by words that it does not touch', () => {
    expect(highlight('三只猫', '.^.')[0].readings[0]).toBe('zhī');
  });

  test('completes a price, but not a long code or an unreadable span', () => {
    expect(cut(highlight('共12.50元', '.....^^'))).toBe('12.50/元');
    expect(cut(highlight('6901234567892号', '...........^^^'))).toBe('92/号');
    expect(cut(highlight('一二三四好', '~~~?^'))).toBe('\ufffd/好');
  });
});

describe('the layout of the page', () => {
  const printed = (text, extra) =>
    Array.from(text, (one) => ({ text: one, confidence: 1, highlighted: true, ...extra }));
  const nextLine = (text) => printed(text, { highlighted: false, wrapped: true });

  test('a wrapped word is shown whole, and says which end is on another line', () => {
    expect(
      tokenizeLine([...nextLine('听音'), ...printed('乐和去银'), ...nextLine('行吧')], dictionary),
    ).toMatchObject([
      { text: '音乐', wrapped: { before: 1, after: 0 } },
      { text: '和' },
      { text: '去' },
      { text: '银行', wrapped: { before: 0, after: 1 } },
    ]);
    expect(tokensOf('音乐')[0]).not.toHaveProperty('wrapped');
  });

  test('gaps between two tokens become one token, and those at the ends none', () => {
    expect(tokenizeLine(printed(`${GAP}银${GAP}${GAP}行${GAP}`), dictionary)).toMatchObject([
      { text: '银', start: 0 },
      { text: GAP, kind: 'punct', start: 1, end: 2 },
      { text: '行', start: 2 },
    ]);
  });

  test('a blank and the reason that a character is unreadable reach the tokens', () => {
    expect(
      tokenizeLine([...printed(BLANK + BLANK), ...printed('书', { doubt: 'tooSmall' })], dictionary),
    ).toMatchObject([
      { kind: 'blank', end: 2 },
      { kind: 'unreadable', reason: 'tooSmall' },
    ]);
  });
});

describe('properties', () => {
  const chinese = fc.constantFrom(...'他长高了银行得地不会儿说中文學於𰻝T恤3.%…， \u200b');
  const anyText = fc.string({
    unit: fc.oneof(chinese, fc.string({ unit: 'binary', minLength: 1, maxLength: 1 })),
    size: 'medium',
  });
  const comparable = (text) =>
    Array.from(text, (character) => character.normalize('NFKC'))
      .join('')
      .replace(/\s/g, '');

  function expectTiling(tokens) {
    tokens.forEach(({ text, start, end }, index) => {
      expect(text).not.toBe('');
      expect([start, end]).toEqual([tokens[index - 1]?.end ?? 0, start + Array.from(text).length]);
    });
  }

  test('tokens spell any text but for its spaces, and their offsets tile it', () => {
    fc.assert(
      fc.property(anyText, (text) => {
        const tokens = tokensOf(text);
        expect(comparable(tokens.map((token) => token.text).join(''))).toBe(comparable(text));
        expectTiling(tokens);
      }),
      { seed: 2, numRuns: 1000 },
    );
  });

  test('under any highlight and confidence, offsets tile and only sure words have readings', () => {
    const character = fc.record({
      text: chinese,
      confidence: fc.constantFrom(0, 0.59, 0.6, 1),
      highlighted: fc.boolean(),
    });
    fc.assert(
      fc.property(fc.array(character, { size: 'medium' }), (characters) => {
        const tokens = tokenizeLine(characters, dictionary);
        expectTiling(tokens);
        for (const { kind, readings, confidence } of tokens) {
          expect(readings.length > 0).toBe(kind === 'word');
          expect(confidence >= 0.6 || kind === 'unreadable').toBe(true);
        }
      }),
      { seed: 3, numRuns: 500 },
    );
  });
});
