import { sortBy } from 'es-toolkit/array';

import { encodeSense, ownWording, type Sense, senseNamed } from '@/core/language/meanings/sense';
import { sameReading } from '@/core/language/readings/distinctReadings';
import type { DictEntry } from '@/core/records';

import { isProperName } from '../dictionary/cedict';
import { filesIn, type ReportStale } from '../dictionary/dataFiles';
import { soundsAdult } from './adultWording';
import { readSenseRows, type SenseRow } from './senseRows';
import { spellingCounter } from './spellingCounter';

type EntriesOf = Map<string, DictEntry[]>;

/** The senses of one entry. */
interface EntrySenses {
  entry: DictEntry;
  senses: Sense[];
}

/** The senses that a row names, in its order. A wording of our own joins the first entry of its reading. */
function sensesOfRow({ file, reading, names }: SenseRow, all: EntrySenses[], report: ReportStale): Sense[] {
  const read = all.filter(({ entry }) => !reading || sameReading(entry.pinyinMarked, reading));
  const given = read.flatMap(({ senses }) => senses);
  const stale = (fault: string): [] => {
    report(file, `${all[0]!.entry.simplified} ${fault}.`);
    return [];
  };
  return names.flatMap((name) => {
    const text = ownWording(name);
    if (!text) return senseNamed(name, given) ?? stale(`has no sense "${name}"`);
    if (!reading) return stale(`has several readings, so "${text}" needs one in brackets`);
    if (text.includes('/')) return stale(`has a slash in "${text}", which would part it in two`);
    // A later edition of CC-CEDICT may come to the same words, and the row still holds.
    const same = given.find((sense) => sense.text === text);
    if (same) return same;
    const sense = { text };
    read[0]!.senses.push(sense);
    return sense;
  });
}

/**
 * Orders the entries of each reading by how common their traditional spelling is, adds our own wordings, and tags
 * the senses that come first and those that are shown only on request. Readings keep their order, and no sense is lost.
 */
export function arrangeSenses(
  headwords: EntriesOf,
  countOf: (word: string) => number,
): { entriesOf: EntriesOf; staleRows: string[] } {
  const staleRows: string[] = [];
  const report: ReportStale = (file, fault) => staleRows.push(`data/${file}: ${fault}`);
  const firstRows = readSenseRows(filesIn('senses/first', '.tsv'), headwords, report);
  const adultRows = readSenseRows(['senses/adult-senses.tsv'], headwords, report);
  const spellingCount = spellingCounter(headwords.values(), countOf);

  function arrange(word: string, entries: DictEntry[]): DictEntry[] {
    const all = sortBy(entries, [
      (entry) => entries.findIndex((other) => sameReading(other.pinyinMarked, entry.pinyinMarked)),
      (entry) => Number(isProperName(entry)),
      (entry) => -spellingCount(entry),
    ]).map((entry) => ({
      entry,
      senses: entry.senses.map((text): Sense => ({ text, adult: soundsAdult(text) })),
    }));
    for (const row of adultRows.get(word) ?? [])
      for (const sense of sensesOfRow(row, all, report)) sense.adult = true;
    for (const row of firstRows.get(word) ?? [])
      sensesOfRow(row, all, report).forEach((sense, index) => (sense.rank = index + 1));
    return all.map(({ entry, senses }) => ({ ...entry, senses: senses.map(encodeSense) }));
  }

  const entriesOf = new Map([...headwords].map(([word, entries]) => [word, arrange(word, entries)]));
  return { entriesOf, staleRows };
}
