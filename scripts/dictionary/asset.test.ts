import { readFileSync } from 'node:fs';

import { holdsChinese } from '@/core/text/chinese';
import { CANON_PREFIX } from '@/core/language/dictionary/headwordLine';
import { alignSyllables } from '@/core/text/alignSyllables';
import { sameReading } from '@/core/language/readings/distinctReadings';
import { syllablesOf } from '@/core/language/dictionary/readingOf';
import { withToneMarks } from '@/core/text/toneMarks';
import { tokenizeText } from '@/core/language/tokenize';

import { realDictionary } from '../../tests/support/realDictionary';
import { ASSET_PATH } from './builtDictionary';
import { parseClauses } from './canon';
import { parseCedict } from './cedict';
import { filesIn, readRows } from './dataFiles';
import { readUnihan } from './unihan';

const dictionary = realDictionary();
const headwords = readFileSync(ASSET_PATH, 'utf8')
  .trimEnd()
  .split('\n')
  .slice(1)
  .filter((line) => !line.startsWith(CANON_PREFIX))
  .map((line) => line.split('\t', 1)[0]);
const entries = headwords.flatMap((headword) => dictionary.lookup(headword));
const voiced = entries.filter((entry) => entry.pinyinMarked);

test('the search finds every headword, and each is listed once', () => {
  expect(new Set(headwords).size).toBe(headwords.length);
  const isFound = (headword) => dictionary.lookup(headword).length > 0 || dictionary.factsOf(headword).parts;
  expect(headwords.filter((headword) => !isFound(headword))).toEqual([]);
  expect(entries.length).toBeGreaterThan(125_000);
});

test('every syllable gets the mark of its tone, once, on a letter that can carry it', () => {
  const numbered = voiced.flatMap((entry) => entry.pinyinNumbered.match(/[a-z:]+[1-5]/gi));
  const wrong = [...new Set(numbered)].filter((syllable) => {
    const letters = withToneMarks(syllable).toLowerCase().normalize('NFD').replace('u\u0308', 'v');
    const mark = ['\u0304', '\u0301', '\u030c', '\u0300'][Number(syllable.at(-1)) - 1];
    return !new RegExp(mark ? `^([a-z]*[aeiouv]|m)${mark}[a-z]*$` : '^[a-z]+$').test(letters);
  });
  expect(wrong).toEqual([]);
});

test('every reading puts each syllable over its own character', () => {
  const misaligned = voiced.filter(({ simplified, pinyinNumbered, pinyinMarked }) => {
    const cells = alignSyllables(simplified, pinyinMarked);
    const voicedCells = cells.filter((cell) => holdsChinese(cell.text));
    const erhua = voicedCells.flatMap((cell) => Array.from(cell.text, (_, index) => index > 0));
    return (
      cells.map((cell) => cell.text).join('') !== simplified ||
      voicedCells.map((cell) => cell.syllable).join(' ') !== pinyinMarked ||
      syllablesOf(simplified, pinyinNumbered).some(
        (syllable, index) => erhua[index] !== (index > 0 && syllable === 'r5'),
      )
    );
  });
  expect(misaligned).toEqual([]);
});

test('every phrase is made of words that have a reading', () => {
  const hasReading = new Set(voiced.map((entry) => entry.simplified));
  const phrases = headwords.map((headword) => dictionary.factsOf(headword).parts).filter(Boolean);
  expect(phrases.filter((words) => words.length < 2 || !words.every((word) => hasReading.has(word)))).toEqual(
    [],
  );
});

test('every clause of the canon is shown with its own words and readings', () => {
  const clauses = filesIn('canon', '.txt').flatMap(readRows).flatMap(parseClauses);
  const wrong = clauses.filter((words) => {
    const tokens = tokenizeText(words.map(({ text }) => text).join(''), dictionary);
    return words.some(({ text, reading = dictionary.lookup(text)[0].pinyinMarked }, index) => {
      const token = tokens[index];
      return token?.text !== text || token.doubtful || !sameReading(token.readings[0], reading);
    });
  });
  expect(clauses.length).toBeGreaterThan(2000);
  expect(wrong).toEqual([]);
});

test('every standard character has a reading', () => {
  expect(
    [...readUnihan().keys()].filter(
      (character) => !dictionary.lookup(character).some((entry) => entry.pinyinMarked),
    ),
  ).toEqual([]);
});

test('the parser reads traditional before simplified, and names a malformed line', () => {
  expect(
    parseCedict('\ufeff# header\r\n長高 长高 [zhang3 gao1] /to grow/to get taller/\r\n', 'file'),
  ).toEqual([
    {
      traditional: '長高',
      simplified: '长高',
      pinyinNumbered: 'zhang3 gao1',
      pinyinMarked: 'zhǎng gāo',
      senses: ['to grow', 'to get taller'],
    },
  ]);
  expect(() => parseCedict('# header\n长高 [zhang3 gao1] /to grow/', 'file')).toThrow('file, line 2');
});
