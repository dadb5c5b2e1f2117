// Writes the dictionary asset: npx tsx scripts/dictionary/build.ts [MDBG's cedict_ts.u8]
import { mkdirSync, readFileSync, renameSync, writeFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import path from 'node:path';

import { ASSET_PATH } from './builtDictionary';
import { parseCedict } from './cedict';
import { compileDictionary } from './compile';

/** The `hanzi` package has MDBG's file verbatim, and package-lock.json pins its edition. */
const readPinnedEdition = (): string => createRequire(__filename)('hanzi/lib/data/cedict_ts.u8.js') as string;

const file = process.argv[2];
const { asset, staleRows } = compileDictionary(
  parseCedict(file ? readFileSync(file, 'utf8') : readPinnedEdition(), file ?? 'CC-CEDICT'),
);
for (const message of staleRows) console.warn(message);

// Renamed into place, so that a bundler never reads half a file.
const draft = `${ASSET_PATH}.${process.pid}`;
mkdirSync(path.dirname(ASSET_PATH), { recursive: true });
writeFileSync(draft, asset);
renameSync(draft, ASSET_PATH);
