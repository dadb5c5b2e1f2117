import type { ReadingCounts } from '@/core/dictionary/contract';

import { readTable } from './dataFiles';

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
