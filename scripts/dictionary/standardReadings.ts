import type { DictEntry } from '@/core/records';

import { makeEntry } from './cedict';
import { readTable } from './dataFiles';

const NEUTRAL_DOT = '·';

type Correction = (pinyinNumbered: string) => string;

/** `dotted` has a dot before each character whose syllable is neutral: 口·袋. */
function neutralising(dotted: string): Correction {
  const characters = dotted.match(/·?./gu) ?? [];
  return (pinyinNumbered) =>
    pinyinNumbered
      .split(' ')
      .map((syllable, index) =>
        characters[index]?.startsWith(NEUTRAL_DOT) ? syllable.replace(/\d/, '5') : syllable,
      )
      .join(' ');
}

function readCorrections(): Map<string, Correction> {
  const corrections = new Map<string, Correction>();
  for (const dotted of [...readTable('neutral-tones.txt').keys()].flatMap((line) => line.split(' '))) {
    corrections.set(dotted.replaceAll(NEUTRAL_DOT, ''), neutralising(dotted));
  }
  for (const [word, [listed, standard = '']] of readTable('corrected-readings.tsv')) {
    corrections.set(word, (pinyinNumbered) => (pinyinNumbered === listed ? standard : pinyinNumbered));
  }
  return corrections;
}

/** Gives entries the readings of the mainland standard. `staleRows` names the listed words that did not change. */
export function withStandardReadings(entries: DictEntry[]): { entries: DictEntry[]; staleRows: string[] } {
  const corrections = readCorrections();
  const unchanged = new Set(corrections.keys());
  const corrected = entries.map((entry) => {
    const pinyin = corrections.get(entry.simplified)?.(entry.pinyinNumbered) ?? entry.pinyinNumbered;
    if (pinyin === entry.pinyinNumbered) return entry;
    unchanged.delete(entry.simplified);
    return makeEntry(entry.traditional, entry.simplified, pinyin, entry.senses);
  });
  const staleRows = [...unchanged].map(
    (word) => `data/neutral-tones.txt or data/corrected-readings.tsv: the row for ${word} changes nothing.`,
  );
  return { entries: corrected, staleRows };
}
