// Joins the dictionary's words and phrases into the asset.
import { renameSync, writeFileSync } from 'node:fs';

import { packDictionary, type ScriptSets } from '@/core/language/dictionary/dictionaryAsset';

import { ASSET_PATH } from './builtDictionary';
import { readPart } from './parts';

const lines = `${readPart('words.txt')}\n${readPart('phrases.txt')}`.split('\n');

// Renamed into place, so that a bundler never reads half a file.
const draft = `${ASSET_PATH}.${process.pid}`;
writeFileSync(draft, packDictionary(lines, JSON.parse(readPart('scripts.json')) as ScriptSets));
renameSync(draft, ASSET_PATH);
