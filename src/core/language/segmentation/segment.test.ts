import { readFileSync } from 'node:fs';
import path from 'node:path';

import * as fc from 'fast-check';

import { BLANK, GAP } from '@/core/text/placeholders';
import { realDictionary } from '../../../../tests/support/realDictionary';
import { openDictionary, packDictionary } from '../dictionary/dictionaryAsset';
import { encodeWord } from '../dictionary/headwordLine';
import { glyphsOf } from './glyphs';
import { segment } from './segment';

function segmentsOf(text, dictionary = realDictionary()) {
  const characters = Array.from(text, (one) => ({ text: one, confidence: 1, highlighted: true }));
  return segment(glyphsOf(characters, dictionary), dictionary);
}
const cut = (text) =>
  segmentsOf(text)
    .map((word) => word.text)
    .join(' ');
const find = (word, line = word) => segmentsOf(line).find(({ text }) => text === word);

const cutLines = readFileSync(path.join(__dirname, 'cuts.txt'), 'utf8')
  .split(/\r?\n/)
  .filter((line) => line && !line.startsWith('#'));

test.each(cutLines)('cuts %s', (line) => {
  expect(cut(line.replaceAll(' ', ''))).toBe(line);
});

describe('the school canon', () => {
  test.each([
    ['见', '风吹草低见牛羊。', 'xiàn'],
    ['长', '诗中说：“草长莺飞二月天”', 'zhǎng'],
    ['教', '苟不教，性乃迁', 'jiào'],
    ['得', '二三得六', 'dé'],
    ['不亦说乎', '学而时习之，不亦说乎', 'bù yì yuè hū'],
  ])('settles %s in %s', (word, line, reading) => {
    expect(find(word, line).settledReading).toBe(reading);
  });

  test('a short clause settles nothing inside a longer one', () => {
    expect(find('教', '苟不教我').settledReading).toBeUndefined();
    expect(find('教', '他说苟不教').settledReading).toBeUndefined();
  });

  test("a classical character's borrowed reading is not offered in prose", () => {
    expect(find('说', '他说').readings).not.toContain('yuè');
    expect(cut('多知道一些')).toBe('多 知道 一些');
  });
});

describe('words made by a pattern', () => {
  test.each([
    ['连一连', '读一读，连一连', ['lián yī lián'], { kind: 'briefAction', base: '连' }],
    ['数了数', '他数了数', ['shǔ le shǔ'], { kind: 'briefAction', base: '数' }],
    ['背一背', '来背一背', ['bèi yī bèi', 'bēi yī bēi'], { kind: 'briefAction', base: '背' }],
    ['闻闻', '你闻闻', ['wén wen'], { kind: 'briefAction', base: '闻' }],
    ['弯弯', '弯弯的小河', ['wān wān'], { kind: 'doubled', base: '弯' }],
    ['凉凉快快', '凉凉快快地睡', ['liáng liáng kuài kuài'], { kind: 'doubled', base: '凉快' }],
    ['嫩芽儿', '长出嫩芽儿', ['nèn yár'], { kind: 'erhua', base: '嫩芽' }],
    ['一百零八', '一百零八个', ['yī bǎi líng bā'], { kind: 'number' }],
    ['二〇二四', '二〇二四年', ['èr líng èr sì'], { kind: 'number' }],
    ['第二十三', '第二十三课', ['dì èr shí sān'], { kind: 'ordinal' }],
    ['小明', '小明和小红', ['Xiǎo Míng'], { kind: 'name' }],
    ['王小明', '王小明白天上学', ['Wáng Xiǎo míng'], { kind: 'name' }],
    ['曾丽娟', '我叫曾丽娟', ['Zēng Lì juān'], { kind: 'name' }],
  ])('%s in %s', (word, line, readings, formation) => {
    expect(find(word, line)).toMatchObject({ kind: 'word', readings, formation });
  });

  test('a headword of the same shape keeps its own entries', () => {
    expect(find('二十')).toMatchObject({ formation: undefined, entries: [{ simplified: '二十' }] });
    expect(find('那儿', '他在那儿')).toMatchObject({ formation: undefined, readings: ['nàr'] });
  });

  test('any number below ten thousand is one word, apart from its unit', () => {
    const DIGITS = '零一二三四五六七八九';
    const spelled = (number) =>
      Array.from(
        String(number),
        (digit, index) =>
          DIGITS[digit] + (digit === '0' ? '' : ['', '十', '百', '千'][String(number).length - 1 - index]),
      )
        .join('')
        .replace(/零+/g, '零')
        .replace(/零$/, '')
        .replace(/^一十/, '十');
    fc.assert(
      fc.property(fc.integer({ min: 11, max: 9999 }), fc.constantFrom(...'个只本条元岁'), (number, unit) => {
        expect(cut(`有${spelled(number)}${unit}`)).toBe(`有 ${spelled(number)} ${unit}`);
      }),
      { seed: 5, numRuns: 500 },
    );
  });
});

describe('readings that belong to another word', () => {
  test.each([
    ['草', ['cǎo']],
    ['鸟', ['niǎo']],
    ['比', ['bǐ']],
    ['上', ['shàng']],
    ['儿', ['ér']],
    ['上声', ['shǎng shēng']],
    ['祾', ['líng']],
  ])('%s reads %j', (word, readings) => {
    expect(find(word).readings).toEqual(readings);
  });
});

test('a word that arises by chance is matched only as a whole clause', () => {
  expect(cut('对本品过敏')).toMatch(/^对 本/);
  expect(cut('对本，三')).toBe('对本 ， 三');
});

test('no word crosses a blank or a gap, and a run of blanks is one', () => {
  expect(segmentsOf(`银${BLANK}_${BLANK}行${GAP}走`)).toMatchObject([
    { text: '银' },
    { kind: 'blank', glyphs: { length: 3 } },
    { text: '行' },
    { text: '', kind: 'punct' },
    { text: '走' },
  ]);
});

test('with a plain list of words, the cuts are those of a naive forward matcher', () => {
  const text = (maxLength) =>
    fc.string({ unit: fc.constantFrom(...'甲乙丙𰻝'), minLength: 1, maxLength, size: 'max' });
  const facts = { classes: [], commonness: 1, readingCounts: {} };
  const scripts = { simplified: '甲乙丙𰻝', wordsOnly: '', simplifications: '' };
  fc.assert(
    fc.property(fc.uniqueArray(text(4), { size: 'medium' }), text(30), (words, line) => {
      const expected = [];
      for (let rest = line; rest; rest = rest.slice(expected.at(-1).length)) {
        const matches = words.filter((word) => rest.startsWith(word)).sort((a, b) => b.length - a.length);
        expected.push(matches[0] ?? Array.from(rest)[0]);
      }
      const lines = words.map((word) =>
        encodeWord(word, facts, [{ traditional: word, pinyinNumbered: 'a1', senses: [] }]),
      );

      const segments = segmentsOf(line, openDictionary(packDictionary(lines, scripts)));
      expect(segments.map(({ text, kind }) => [text, kind])).toEqual(
        expected.map((word) => [word, words.includes(word) ? 'word' : 'unknownWord']),
      );
    }),
    { seed: 4, numRuns: 500 },
  );
});
