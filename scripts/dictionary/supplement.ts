import { readFileSync } from 'node:fs';

import { isProperName, parseCedict } from './cedict';
import { dataPath, filesIn, type ReportStale } from './dataFiles';
import { addEntry, entriesRead, type Headwords } from './headword';
import { isPointer } from './pointerReadings';
import { LEAST_COMMON_COUNT } from './wordCounts';

/** Its words are there for their readings, and are no commoner than jieba says. */
const RARE_WORDS = 'supplement/common-words.u8';

/** Adds the entries of every `.u8` file in data/supplement/, and returns the least count of each of their words. */
export function addSupplement(headwords: Headwords, report: ReportStale): Map<string, number> {
  const counts = filesIn('supplement', '.u8').flatMap((file) =>
    parseCedict(readFileSync(dataPath(file), 'utf8'), `data/${file}`).map((entry) => {
      const { simplified, pinyinMarked } = entry;
      const alike = entriesRead(pinyinMarked, headwords.get(simplified));
      if (alike.some((other) => !isPointer(other) && isProperName(other) === isProperName(entry)))
        report(file, `${simplified} already has the reading ${pinyinMarked}.`);
      addEntry(headwords, entry);
      return [simplified, file === RARE_WORDS ? 0 : LEAST_COMMON_COUNT] as const;
    }),
  );
  return new Map(counts);
}
