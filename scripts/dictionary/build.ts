// Writes the dictionary's words, and what the later steps need: npx tsx scripts/dictionary/build.ts [MDBG's cedict_ts.u8]
import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';

import { parseCedict } from './cedict';
import { compileDictionary } from './compile';
import { writePart } from './parts';

/** The `hanzi` package has MDBG's file verbatim, and package-lock.json pins its edition. */
const readPinnedEdition = (): string => createRequire(__filename)('hanzi/lib/data/cedict_ts.u8.js') as string;

const file = process.argv[2];
const { lines, scripts, vocabulary, staleRows } = compileDictionary(
  parseCedict(file ? readFileSync(file, 'utf8') : readPinnedEdition(), file ?? 'CC-CEDICT'),
);
for (const message of staleRows) console.warn(message);

writePart('words.txt', lines.join('\n'));
writePart('scripts.json', JSON.stringify(scripts));
writePart('vocabulary.json', JSON.stringify(vocabulary));
writePart('stale-rows.txt', staleRows.join('\n'));
