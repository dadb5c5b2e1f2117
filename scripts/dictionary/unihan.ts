import type { ReadingCounts } from '@/core/language/dictionary/contract';
import { distinctReadings } from '@/core/language/readings/distinctReadings';
import type { DictEntry } from '@/core/records';

import { makeEntry } from './cedict';
import { readTable } from './dataFiles';
import { addEntry, entriesRead, type Headwords } from './headword';
import { numberedSyllables } from './numberedPinyin';

export interface StandardCharacter {
  /** Tone-marked, commonest first. */
  readings: string[];
  counts: ReadingCounts;
}

export function readUnihan(): Map<string, StandardCharacter> {
  const characters = new Map<string, StandardCharacter>();
  for (const [character, cells] of readTable('unihan.tsv')) {
    const standard: StandardCharacter = { readings: [], counts: {} };
    for (const [reading = '', count] of cells.map((cell) => cell.split(' '))) {
      standard.readings.push(reading);
      if (count) standard.counts[reading] = Number(count);
    }
    characters.set(character, standard);
  }
  return characters;
}

/** Gives each standard character that has no reading Unihan's, in an entry with no senses. */
export function addUnihanReadings(headwords: Headwords, unihan: Map<string, StandardCharacter>): void {
  for (const [character, { readings }] of unihan) {
    if (headwords.get(character)?.some((entry) => entry.pinyinMarked)) continue;
    for (const reading of readings)
      addEntry(headwords, makeEntry(character, character, numberedSyllables(reading).join(' '), []));
  }
}

/** Unihan's counts of the readings that `entries` have, if they have several. */
export function readingCountsOf(entries: DictEntry[], standard?: StandardCharacter): ReadingCounts {
  if (!standard || distinctReadings(entries).length < 2) return {};
  return Object.fromEntries(
    Object.entries(standard.counts).filter(([reading]) => entriesRead(reading, entries).length > 0),
  );
}
