import { sortBy } from 'es-toolkit/array';

import { orderedSenses } from '@/core/language/meanings/orderedSenses';
import { encodeSense, type Sense, senseNamed } from '@/core/language/meanings/sense';
import { SENSE_RULES } from '@/core/language/meanings/rules';
import { sameReading } from '@/core/language/readings/distinctReadings';
import type { DictEntry } from '@/core/records';

import { isProperName } from '../dictionary/cedict';
import { readTable } from '../dictionary/dataFiles';
import { soundsAdult } from './adultWording';
import { spellingCounter } from './spellingCounter';

type EntriesOf = Map<string, DictEntry[]>;

const FIRST_SENSES = 'senses/first-senses.tsv';
const ADULT_SENSES = 'senses/adult-senses.tsv';

function staleRules(entriesOf: EntriesOf): string[] {
  const lexicon = { lookup: (word: string): DictEntry[] => entriesOf.get(word) ?? [] };
  return SENSE_RULES.flatMap(({ lead }) => Object.entries(lead))
    .filter(([word, name]) => !senseNamed(name, orderedSenses(lexicon.lookup(word), lexicon)))
    .map(([word, name]) => `src/core/language/meanings/rules: ${word} has no sense "${name}".`);
}

/**
 * Orders the entries of each reading by how common their traditional spelling is, and tags the senses that
 * come first and those that are shown only on request. Readings keep their order, and no sense is added or lost.
 */
export function arrangeSenses(
  headwords: EntriesOf,
  countOf: (word: string) => number,
): { entriesOf: EntriesOf; staleRows: string[] } {
  const tables = { [FIRST_SENSES]: readTable(FIRST_SENSES), [ADULT_SENSES]: readTable(ADULT_SENSES) };
  const spellingCount = spellingCounter(headwords.values(), countOf);
  const staleRows = Object.entries(tables).flatMap(([file, table]) =>
    [...table.keys()]
      .filter((word) => !headwords.has(word))
      .map((word) => `data/${file}: ${word} is no headword.`),
  );

  function listed(file: keyof typeof tables, word: string, senses: Sense[]): Sense[] {
    return (tables[file].get(word) ?? []).flatMap((name) => {
      const sense = senseNamed(name, senses);
      if (!sense) staleRows.push(`data/${file}: ${word} has no sense "${name}".`);
      return sense ?? [];
    });
  }

  function arrange(word: string, entries: DictEntry[]): DictEntry[] {
    const ordered = sortBy(entries, [
      (entry) => entries.findIndex((other) => sameReading(other.pinyinMarked, entry.pinyinMarked)),
      (entry) => Number(isProperName(entry)),
      (entry) => -spellingCount(entry),
    ]);
    const senses = ordered.map((entry) =>
      entry.senses.map((text): Sense => ({ text, adult: soundsAdult(text) })),
    );
    for (const sense of listed(ADULT_SENSES, word, senses.flat())) sense.adult = true;
    listed(FIRST_SENSES, word, senses.flat()).forEach((sense, index) => (sense.rank = index + 1));
    return ordered.map((entry, index) => ({ ...entry, senses: senses[index]!.map(encodeSense) }));
  }

  const entriesOf = new Map([...headwords].map(([word, entries]) => [word, arrange(word, entries)]));
  return { entriesOf, staleRows: [...staleRows, ...staleRules(entriesOf)] };
}
