import { groupBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';

import type { WordFacts } from '@/core/language/dictionary/contract';
import type { ScriptSets } from '@/core/language/dictionary/dictionaryAsset';
import { encodeCanonClause, encodeWord } from '@/core/language/dictionary/headwordLine';
import { distinctReadings } from '@/core/language/readings/distinctReadings';
import type { DictEntry } from '@/core/records';

import { arrangeSenses } from '../senses/arrangeSenses';
import { readCanon } from './canon';
import type { ReportStale } from './dataFiles';
import type { Headwords } from './headword';
import { partWords } from './partedWords';
import { patternWords } from './patterns/patternWords';
import type { Vocabulary } from './phrases';
import { scriptSets } from './scriptSets';
import { secondEntryOf } from './secondEntries';
import { standardReadings } from './standardReadings';
import { addSupplement } from './supplement';
import { addUnihanReadings, readingCountsOf, readUnihan } from './unihan';
import { wordClasses } from './wordClasses';
import { countHeadwords, readWordCounts } from './wordCounts';
import { MODELLED, wordModel } from './wordModel';

export interface CompiledDictionary {
  /** The asset's lines for the words and the canon. */
  lines: string[];
  scripts: ScriptSets;
  vocabulary: Vocabulary;
  /** A message for each row of data/ that changes nothing or no longer fits the dictionary. */
  staleRows: string[];
}

/** Makes all of the asset but its phrases, from CC-CEDICT's entries and the files in data/. */
export function compileDictionary(cedict: DictEntry[]): CompiledDictionary {
  const staleRows: string[] = [];
  const report: ReportStale = (file, fault) => staleRows.push(`data/${file}: ${fault}`);
  const seen = readWordCounts();
  const unihan = readUnihan();
  const standard = standardReadings(unihan, report);

  const headwords: Headwords = new Map(Object.entries(groupBy(cedict, (entry) => entry.simplified)));
  const assumedCounts = addSupplement(headwords, report);
  const scripts = scriptSets([...headwords.values()].flat(), unihan.keys());
  standard.correct(headwords);
  addUnihanReadings(headwords, unihan);
  for (const [text, entries] of headwords)
    if (entries.length > 1) headwords.set(text, standard.ordered(text, entries));

  const made = patternWords({ headwords, seen, report });
  for (const { text, entries, count } of made.values()) {
    headwords.set(
      text,
      standard.ordered(text, [...entries, ...(headwords.get(text) ?? [])], distinctReadings(entries)),
    );
    assumedCounts.set(text, count);
  }

  const counts = countHeadwords(headwords, seen, assumedCounts, report);
  const classes = new Map(
    [...headwords].map(([text, entries]) => [
      text,
      wordClasses(text, entries, seen.get(text)?.tag ?? '', made.get(text)?.formation),
    ]),
  );
  const model = wordModel(
    new Map([...counts].filter(([text]) => MODELLED.test(text))),
    sumBy([...seen.values()], ({ count }) => count),
  );

  for (const [text, entries] of headwords) {
    const second = made.has(text) ? null : secondEntryOf(text, headwords, model, classes);
    if (!second) continue;
    const { pinyinMarked } = second.leads ? second.entry : entries[0]!;
    headwords.set(text, standard.ordered(text, [...entries, second.entry], [pinyinMarked]));
  }
  standard.reportStaleRows(headwords);

  const arranged = arrangeSenses(headwords, (text) => seen.get(text)?.count ?? 0);
  const parted = partWords(arranged.entriesOf, model, (text) => assumedCounts.has(text), report);
  const vocabulary: Vocabulary = {
    total: model.total,
    words: [...model.counts].map(([text, count]) => [
      text,
      count,
      headwords.get(text)![0]!.pinyinMarked.toLowerCase(),
    ]),
    parted: [...parted.values()],
  };
  const canon = readCanon(headwords, report);

  const factsOf = (text: string, entries: DictEntry[]): WordFacts => ({
    classes: classes.get(text)!,
    commonness: Math.floor(Math.log10(counts.get(text)!)) + 1,
    readingCounts: readingCountsOf(entries, unihan.get(text)),
    formation: made.get(text)?.formation,
    parts: parted.get(text),
  });
  const words = [...arranged.entriesOf].map(([text, entries]) =>
    encodeWord(text, factsOf(text, entries), entries),
  );
  return {
    lines: [...words, ...canon.map(encodeCanonClause)],
    scripts,
    vocabulary,
    staleRows: [...staleRows, ...arranged.staleRows],
  };
}
