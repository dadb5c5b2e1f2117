import { readFileSync } from 'node:fs';
import path from 'node:path';

import type { Dictionary } from '@/core/language/dictionary/contract';
import { openDictionary } from '@/core/language/dictionary/dictionaryAsset';

export const ASSET_PATH = path.join(__dirname, '../../assets/generated/dictionary.txt');

/** Opens the asset that the app bundles, from Node. */
export function openBuiltDictionary(): Dictionary {
  return openDictionary(readFileSync(ASSET_PATH, 'utf8'));
}
