import { readFileSync } from 'node:fs';

import { meaningsOf } from '@/core/language/meanings/meaningsOf';

import { realDictionary } from '../../tests/support/realDictionary';
import { ASSET_PATH } from '../dictionary/builtDictionary';
import { parseCedict } from '../dictionary/cedict';
import { arrangeSenses } from './arrangeSenses';

const ENTRIES = parseCedict(
  `鼕 冬 [dong1] /rat-a-tat/
   冬 冬 [Dong1] /surname Dong/
   冬 冬 [dong1] /winter/
   冬天 冬天 [dong1 tian1] /winter/
   裡 里 [li3] /lining/inside/(slang) spy/`,
  'test',
);
const headwords = new Map(
  ['冬', '冬天', '里'].map((word) => [word, ENTRIES.filter((entry) => entry.simplified === word)]),
);
const { entriesOf, staleRows } = arrangeSenses(headwords, () => 100);

test('the spelling that other words use comes first, and a name last', () => {
  expect(entriesOf.get('冬').flatMap(({ senses }) => senses)).toEqual([
    'winter',
    'rat-a-tat',
    'surname Dong',
  ]);
});

test('senses are tagged where they stand', () => {
  expect(entriesOf.get('里')[0].senses).toEqual(['lining', 'inside', '(slang) spy{adult}', 'in; inside{1}']);
});

test('a row that no longer fits is named', () => {
  expect(staleRows).toEqual(
    expect.arrayContaining([
      'data/senses/first/characters.tsv: 里 has no sense "li, ancient measure of length".',
      'data/senses/adult-senses.tsv: 奶奶 is no headword.',
    ]),
  );
});

test("no sense reaches a learner in CC-CEDICT's notation or with a tag", () => {
  const dictionary = realDictionary();
  const words = readFileSync(ASSET_PATH, 'utf8').match(/^[^\t\n]+(?=\t.*[[|{])/gm);
  const senses = words
    .flatMap((text) => meaningsOf({ text, kind: 'word', readings: [] }, dictionary))
    .flatMap((meaning) => [...meaning.senses, ...meaning.adultSenses]);
  expect(senses.length).toBeGreaterThan(30_000);
  expect(senses.filter((sense) => /\||CL:|\[[a-z:]+[1-5]|\{(\d|adult)\}/i.test(sense))).toEqual([]);
});
