import { isEqual } from 'es-toolkit/predicate';
import { upperFirst } from 'es-toolkit/string';

import { distinctReadings } from '@/core/language/readings/distinctReadings';
import type { DictEntry } from '@/core/records';

import { makeEntry } from './cedict';
import type { ReportStale } from './dataFiles';
import { entriesRead, type Headwords } from './headword';
import { numberedSyllables } from './numberedPinyin';
import { pointerEntries } from './pointerReadings';
import { orderEntries } from './readingOrder';
import { readReadingRows } from './readingRows';
import type { StandardCharacter } from './unihan';

/** Applies data/readings/, then Unihan, to the dictionary, and remembers which rows made a difference. */
export interface StandardReadings {
  /** Replaces and adds the listed readings, and leaves out those that belong to other words. */
  correct(headwords: Headwords): void;
  /** `leading` are the readings that come first where neither source has a say. */
  ordered(text: string, entries: DictEntry[], leading?: string[]): DictEntry[];
  reportStaleRows(headwords: Headwords): void;
}

/** Keeps the entry's capitals and punctuation. */
function respelled(
  { traditional, simplified, pinyinNumbered, senses }: DictEntry,
  reading: string,
): DictEntry {
  const syllables = numberedSyllables(reading);
  const pinyin = pinyinNumbered.replace(/[a-z:]+[1-5]/gi, (old) => {
    const syllable = syllables.shift() ?? old;
    return old === old.toLowerCase() ? syllable : upperFirst(syllable);
  });
  return makeEntry(traditional, simplified, pinyin, senses);
}

export function standardReadings(
  unihan: Map<string, StandardCharacter>,
  report: ReportStale,
): StandardReadings {
  const rows = readReadingRows();
  const listedFor = (text: string): string[] => rows.get(text)?.readings.map(({ reading }) => reading) ?? [];
  const effective = new Set<string>();

  function respell(headwords: Headwords): void {
    for (const [text, { file, readings }] of rows) {
      for (const { reading, replaces, isAdded } of readings) {
        const entries = headwords.get(text);
        if (!entries || !(replaces || isAdded)) continue;
        effective.add(text);
        if (replaces) {
          const old = entriesRead(replaces, entries);
          if (old.length === 0) report(file, `${text} has no reading ${replaces} to replace.`);
          headwords.set(
            text,
            entries.map((entry) => (old.includes(entry) ? respelled(entry, reading) : entry)),
          );
        } else if (entriesRead(reading, entries).length > 0) {
          report(file, `${text} already has the reading ${reading}.`);
        } else {
          headwords.set(text, [...entries, respelled(entries[0]!, reading)]);
        }
      }
    }
  }

  return {
    correct(headwords) {
      respell(headwords);
      for (const [text, pointers] of pointerEntries(headwords, (text) => unihan.get(text)?.readings[0])) {
        const kept = listedFor(text).flatMap((reading) => entriesRead(reading, pointers));
        if (kept.length > 0) effective.add(text);
        const stays = (entry: DictEntry): boolean => kept.includes(entry) || !pointers.includes(entry);
        headwords.set(text, headwords.get(text)!.filter(stays));
      }
    },
    ordered(text, entries, leading = []) {
      const otherwise = [...(unihan.get(text)?.readings ?? []), ...leading];
      const unlisted = orderEntries(entries, otherwise);
      if (!rows.has(text)) return unlisted;
      const listed = orderEntries(entries, [...listedFor(text), ...otherwise]);
      if (!isEqual(distinctReadings(listed), distinctReadings(unlisted))) effective.add(text);
      return listed;
    },
    reportStaleRows(headwords) {
      for (const [text, { file }] of rows) {
        const absent = listedFor(text).find(
          (reading) => entriesRead(reading, headwords.get(text)).length === 0,
        );
        if (absent) report(file, `${text} has no reading ${absent}.`);
        else if (!effective.has(text)) report(file, `${text} has these readings without its row.`);
      }
    },
  };
}
