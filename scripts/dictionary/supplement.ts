import { readdirSync, readFileSync } from 'node:fs';

import type { DictEntry } from '@/core/records';

import { parseCedict } from './cedict';
import { dataPath } from './dataFiles';

/** The entries of every `.u8` file in data/supplement/. */
export function readSupplement(): DictEntry[] {
  return readdirSync(dataPath('supplement'))
    .filter((name) => name.endsWith('.u8'))
    .sort()
    .flatMap((name) =>
      parseCedict(readFileSync(dataPath(`supplement/${name}`), 'utf8'), `data/supplement/${name}`),
    );
}
