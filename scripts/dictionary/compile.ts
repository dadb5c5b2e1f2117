import { packDictionary } from '@/core/dictionary/dictionaryAsset';
import { encodePhrase, encodeWord } from '@/core/dictionary/headwordLine';
import { distinctReadings, sameReading } from '@/core/readings/distinctReadings';
import type { DictEntry } from '@/core/records';

import { readTable } from './dataFiles';
import type { Headword } from './headword';
import { generatePhrases } from './phrases';
import { orderEntries } from './readingOrder';
import { reduplicatedEntries } from './reduplications';
import { scriptSets } from './scriptSets';
import { secondEntryOf } from './secondEntries';
import { readSupplement } from './supplement';
import { readUnihan } from './unihan';
import { wordClasses } from './wordClasses';
import { readWordCounts } from './wordCounts';
import { wordModel } from './wordModel';
import { readWrittenPhrases } from './writtenPhrases';

function byHeadword(entries: DictEntry[]): Map<string, DictEntry[]> {
  const groups = new Map<string, DictEntry[]>();
  for (const entry of entries) groups.set(entry.simplified, [...(groups.get(entry.simplified) ?? []), entry]);
  return groups;
}

/** The least that a word counts in jieba's 60 million, if it is in the supplement or the everyday list. */
const SUPPLEMENT_COUNT = 60;
const EVERYDAY_COUNT = 5000;

function countFloors(supplement: DictEntry[]): Map<string, number> {
  const everyday = [...readTable('everyday-words.txt').keys()].flatMap((line) => line.split(' '));
  return new Map([
    ...supplement.map(({ simplified }) => [simplified, SUPPLEMENT_COUNT] as const),
    ...everyday.map((word) => [word, EVERYDAY_COUNT] as const),
  ]);
}

/** Makes the asset's text from CC-CEDICT's entries and the files in data/. */
export function compileDictionary(cedict: DictEntry[]): string {
  const supplement = readSupplement();
  const seen = readWordCounts();
  const listed = [...cedict, ...supplement];
  const entries = [...listed, ...reduplicatedEntries(seen.keys(), byHeadword(listed))];
  const unihan = readUnihan();
  const firstReadings = readTable('first-readings.tsv');
  const preferred = (text: string): string[] => [
    ...(firstReadings.get(text) ?? []),
    ...(unihan.get(text)?.readings ?? []),
  ];

  const words = new Map<string, Headword>();
  for (const [text, own] of byHeadword(entries)) {
    const ordered = orderEntries(own, preferred(text));
    words.set(text, { entries: ordered, classes: wordClasses(text, ordered, seen.get(text)?.tag ?? '') });
  }
  const model = wordModel(words.keys(), seen, countFloors(supplement));

  for (const [text, word] of words) {
    const second = secondEntryOf(text, words, model);
    if (!second) continue;
    const { pinyinMarked } = second.leads ? second.entry : word.entries[0]!;
    word.entries = orderEntries([...word.entries, second.entry], [...preferred(text), pinyinMarked]);
  }

  const soundOf = (text: string): string => words.get(text)?.entries[0]?.pinyinMarked.toLowerCase() ?? '';
  for (const [text, [reading = '']] of firstReadings) {
    if (!sameReading(soundOf(text), reading))
      console.warn(`data/first-readings.tsv: ${text} has no reading ${reading}.`);
  }

  const phrases = generatePhrases(model, readWrittenPhrases(words, model.counts), soundOf);
  const lines = [...words].map(([text, word]) =>
    encodeWord(
      text,
      word.classes,
      word.entries,
      distinctReadings(word.entries).length > 1 ? unihan.get(text)?.counts : {},
    ),
  );
  return packDictionary([...lines, ...phrases.map(encodePhrase)], scriptSets(entries, unihan.keys()));
}
