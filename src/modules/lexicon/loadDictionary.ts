import { Asset } from 'expo-asset';
import dictionaryFile from '@assets/generated/dictionary.txt';

import type { Dictionary } from '@/core/language/dictionary/contract';
import { openDictionary } from '@/core/language/dictionary/dictionaryAsset';

import { keptUnlessFailed } from '@/core/keptUnlessFailed';
import { readText } from './readText';

async function readDictionary(): Promise<Dictionary> {
  const asset = await Asset.fromModule(dictionaryFile).downloadAsync();
  return openDictionary(await readText(asset.localUri ?? asset.uri));
}

/** Loads the bundled dictionary once. After a failure, the next call tries again. */
export const loadDictionary = keptUnlessFailed(readDictionary);
