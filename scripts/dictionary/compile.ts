import { groupBy, uniq } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import { pickBy } from 'es-toolkit/object';

import type { WordClass, WordFacts } from '@/core/dictionary/contract';
import { packDictionary } from '@/core/dictionary/dictionaryAsset';
import { encodeCanonClause, encodePhrase, encodeWord } from '@/core/dictionary/headwordLine';
import { distinctReadings } from '@/core/readings/distinctReadings';
import type { DictEntry } from '@/core/records';

import { arrangeSenses } from '../senses/arrangeSenses';
import { readCanon } from './canon';
import { readTable, readWordList, type ReportStale } from './dataFiles';
import { entriesRead, type Headwords } from './headword';
import { patternWords, repeatedStepPhrases } from './patternWords';
import { generatePhrases } from './phrases';
import { dropPointerReadings } from './pointerReadings';
import { orderEntries } from './readingOrder';
import { scriptSets } from './scriptSets';
import { secondEntryOf } from './secondEntries';
import { withStandardReadings } from './standardReadings';
import { addSupplement } from './supplement';
import { addUnihanReadings, readUnihan } from './unihan';
import { wordClasses } from './wordClasses';
import { raiseListedCounts, readWordCounts } from './wordCounts';
import { MODELLED, wordModel } from './wordModel';
import { readWrittenPhrases } from './writtenPhrases';

const FIRST_READINGS = 'first-readings.tsv';
const CHANCE_WORDS = 'chance-words.txt';

/** The least that a headword counts in jieba's 60 million words, whose own rarest count 2 or 3. */
const UNSEEN_COUNT = 3;
const SUPPLEMENT_COUNT = 60;

/** jieba's lists of names are full of chance strings, which say nothing about how words combine. */
const NAME_TAG = /^n[rs]/;

export interface CompiledDictionary {
  asset: string;
  /** A message for each row of data/ that changes nothing or no longer fits the dictionary. */
  staleRows: string[];
}

/** Makes the asset's text from CC-CEDICT's entries and the files in data/. */
export function compileDictionary(cedict: DictEntry[]): CompiledDictionary {
  const staleRows: string[] = [];
  const report: ReportStale = (file, fault) => staleRows.push(`data/${file}: ${fault}`);
  const seen = readWordCounts();
  const unihan = readUnihan();

  // Entries
  const standard = withStandardReadings(cedict);
  const headwords: Headwords = new Map(
    Object.entries(groupBy(standard.entries, (entry) => entry.simplified)),
  );
  const supplemented = addSupplement(headwords, report);
  const scripts = scriptSets([...headwords.values()].flat(), unihan.keys());
  dropPointerReadings(headwords, (text) => unihan.get(text)?.readings[0], report);
  addUnihanReadings(headwords, unihan);

  const firstReadings = readTable(FIRST_READINGS);
  function order(text: string, entries: DictEntry[], leading: string[] = []): void {
    const preferred = [...(firstReadings.get(text) ?? []), ...(unihan.get(text)?.readings ?? []), ...leading];
    headwords.set(text, orderEntries(entries, preferred));
  }
  for (const [text, entries] of headwords) if (entries.length > 1) order(text, entries);

  const made = new Map(patternWords(headwords, seen, report).map((word) => [word.text, word]));
  for (const [text, { entries }] of made)
    order(text, [...entries, ...(headwords.get(text) ?? [])], distinctReadings(entries));

  // Classes and counts
  const classes = new Map<string, WordClass[]>();
  for (const [text, entries] of headwords)
    classes.set(text, wordClasses(text, entries, seen.get(text)?.tag ?? '', made.get(text)?.formation));

  const counts = new Map(
    [...headwords.keys()].map((text) => [
      text,
      Math.max(seen.get(text)?.count ?? 0, made.get(text)?.count ?? 0, UNSEEN_COUNT),
    ]),
  );
  for (const text of supplemented) counts.set(text, Math.max(counts.get(text)!, SUPPLEMENT_COUNT));
  raiseListedCounts(counts, headwords, report);

  const chanceWords = new Set(readWordList(CHANCE_WORDS, report).map(({ text }) => text));
  for (const text of chanceWords) if (!headwords.has(text)) report(CHANCE_WORDS, `${text} is no headword.`);
  const model = wordModel(
    new Map([...counts].filter(([text]) => MODELLED.test(text) && !chanceWords.has(text))),
    sumBy([...seen.values()], ({ count }) => count),
    (text) => classes.get(text) ?? [],
  );

  for (const [text, entries] of headwords) {
    const second = made.has(text) ? null : secondEntryOf(text, headwords, model);
    if (second)
      order(text, [...entries, second.entry], [(second.leads ? second.entry : entries[0]!).pinyinMarked]);
  }

  // Phrases
  const isHeadword = (text: string): boolean => headwords.has(text);
  const actions = uniq(
    [...made.values()].flatMap(({ formation }) =>
      formation.kind === 'briefAction' ? [formation.base!] : [],
    ),
  );
  const phrases = generatePhrases(model, {
    written: [
      ...repeatedStepPhrases([...made.values()], headwords).filter((words) => !isHeadword(words.join(''))),
      ...readWrittenPhrases(model, actions, isHeadword, report),
    ],
    compounds: [...seen].filter(([, { tag }]) => !NAME_TAG.test(tag)).map(([text]) => text),
    soundOf: (text) => headwords.get(text)?.[0]?.pinyinMarked.toLowerCase() ?? '',
    isHeadword,
  });

  function factsOf(text: string, entries: DictEntry[]): WordFacts {
    const hasChoice = distinctReadings(entries).length > 1;
    const readingCounts = pickBy(
      unihan.get(text)?.counts ?? {},
      (_, reading) => hasChoice && entriesRead(reading, entries).length > 0,
    );
    return {
      classes: classes.get(text)!,
      commonness: Math.floor(Math.log10(counts.get(text)!)) + 1,
      readingCounts: readingCounts as WordFacts['readingCounts'],
      formation: made.get(text)?.formation,
      onlyAlone: chanceWords.has(text),
    };
  }

  const arranged = arrangeSenses(headwords, (text) => seen.get(text)?.count ?? 0);
  const lines = [
    ...[...arranged.entriesOf].map(([text, entries]) => encodeWord(text, factsOf(text, entries), entries)),
    ...phrases.map(encodePhrase),
    ...readCanon(headwords, report).map(encodeCanonClause),
  ];
  return {
    asset: packDictionary(lines, scripts),
    staleRows: [...standard.staleRows, ...staleRows, ...arranged.staleRows],
  };
}
