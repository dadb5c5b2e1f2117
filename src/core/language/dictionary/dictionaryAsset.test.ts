import * as fc from 'fast-check';

import { openDictionary, packDictionary } from './dictionaryAsset';
import { encodeCanonClause, encodePhrase, encodeWord } from './headwordLine';

const SCRIPTS = { simplified: '长高', wordsOnly: '於', simplifications: '長长𰻞𰻝' };
const PLAIN = { classes: [], commonness: 1, readingCounts: {} };
const entry = (simplified, traditional = simplified) => ({
  simplified,
  traditional,
  pinyinNumbered: 'zhang3 gao1',
  pinyinMarked: 'zhǎng gāo',
  senses: ['to grow taller', 'CL:個|个[ge4]'],
});
const assetOf = (words) =>
  packDictionary(
    words.map((word) => encodeWord(word, PLAIN, [entry(word)])),
    SCRIPTS,
  );

test('an entry, its classes and a phrase come back as they were packed', () => {
  const lines = [
    encodeWord('长高', { ...PLAIN, classes: ['verb'] }, [entry('长高', '長高')]),
    encodePhrase(['说', '中文']),
  ];
  const dictionary = openDictionary(packDictionary(lines, SCRIPTS));

  expect(dictionary.lookup('长高')).toEqual([entry('长高', '長高')]);
  expect(dictionary.classesOf('长高')).toEqual(['verb']);
  expect(dictionary.factsOf('说中文').parts).toEqual(['说', '中文']);
  expect(['长', '於', '長'].map(dictionary.scriptOf)).toEqual(['simplified', 'wordsOnly', 'traditional']);
  expect(['长', '长高了', '说中文', '', '\n'].flatMap(dictionary.lookup)).toEqual([]);
});

test('the facts of a word come back as they were packed, and a phrase has only its parts', () => {
  const facts = {
    classes: ['verb', 'name'],
    commonness: 4,
    readingCounts: { zhǎng: 12, cháng: 7 },
    formation: { kind: 'doubled', base: '长' },
    parts: ['长', '高'],
  };
  const lines = [encodeWord('长高', facts, [entry('长高')]), encodePhrase(['说', '中文'])];
  const dictionary = openDictionary(packDictionary(lines, SCRIPTS));

  expect(dictionary.lookup('长高')).toEqual([entry('长高')]);
  expect(dictionary.factsOf('长高')).toEqual(facts);
  expect(dictionary.factsOf('说中文')).toEqual({ ...PLAIN, commonness: 0, parts: ['说', '中文'] });
  expect(['長', '𰻞', '长'].map(dictionary.simplifiedFormOf)).toEqual(['长', '𰻝', undefined]);
});

test('a clause of the canon is found by its beginning, and is no headword', () => {
  const words = [{ text: '草' }, { text: '长高', reading: 'zhǎng gāo' }];
  const dictionary = openDictionary(packDictionary([encodeCanonClause(words)], SCRIPTS));

  expect(dictionary.longestCanonClause('草长高了')).toEqual(words);
  expect(dictionary.longestCanonClause('草长')).toEqual([]);
  expect(dictionary.longestMatch('草长高', 0)).toBeNull();
});

test('a cut-off file or a web page in its place is refused', () => {
  expect(() => openDictionary(assetOf(['长高', '高']).slice(0, -3))).toThrow('incomplete');
  expect(() => openDictionary('<!doctype html>\n<html>')).toThrow();
});

test('longestMatch agrees with trying every length, in code points and up to eight', () => {
  const text = (maxLength) =>
    fc.string({ unit: fc.constantFrom('长', '高', '𰻝', '𰻞', 'A'), minLength: 1, maxLength, size: 'max' });
  fc.assert(
    fc.property(
      fc.uniqueArray(text(4), { size: 'large' }),
      text(14),
      fc.nat(4),
      fc.nat(12),
      (short, line, start, length) => {
        const characters = Array.from(line).slice(start);
        const words = [...new Set([...short, characters.slice(0, length).join('')])].filter(Boolean);
        const heads = [8, 7, 6, 5, 4, 3, 2, 1].map((size) => characters.slice(0, size).join(''));

        expect(openDictionary(assetOf(words)).longestMatch(line, start)).toBe(
          heads.find((head) => words.includes(head)) ?? null,
        );
      },
    ),
    { seed: 1, numRuns: 500 },
  );
});
