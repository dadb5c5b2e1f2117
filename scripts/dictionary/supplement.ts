import { readFileSync } from 'node:fs';

import { isProperName, parseCedict } from './cedict';
import { dataPath, filesIn, type ReportStale } from './dataFiles';
import { addEntry, entriesRead, type Headwords } from './headword';
import { isPointer } from './pointerReadings';

/** Adds the entries of every `.u8` file in data/supplement/, and returns their headwords. */
export function addSupplement(headwords: Headwords, report: ReportStale): string[] {
  return filesIn('supplement', '.u8').flatMap((file) =>
    parseCedict(readFileSync(dataPath(file), 'utf8'), `data/${file}`).map((entry) => {
      const { simplified, pinyinMarked } = entry;
      const alike = entriesRead(pinyinMarked, headwords.get(simplified));
      // A chance pair gives an everyday meaning to a reading that the dictionary has only in another sense.
      const addsSense = file.endsWith('side-by-side.u8');
      if (
        !addsSense &&
        alike.some((other) => !isPointer(other) && isProperName(other) === isProperName(entry))
      )
        report(file, `${simplified} already has the reading ${pinyinMarked}.`);
      addEntry(headwords, entry);
      return simplified;
    }),
  );
}
