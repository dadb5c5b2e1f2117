// Rewrites data/unihan.tsv from the Unihan database:
//   npx tsx scripts/dictionary/extractUnihan.ts Unihan_Readings.txt Unihan_OtherMappings.txt
import { readFileSync, writeFileSync } from 'node:fs';

import { dataPath } from './dataFiles';

const FIELD = /^U\+(\w+)\t(kTGH|kHanyuPinlu|kMandarin)\t(.+)$/gm;

const text = process.argv
  .slice(2)
  .map((file) => readFileSync(file, 'utf8'))
  .join('\n');
const characters = new Map<string, Record<string, string>>();
for (const [, hex = '', field = '', value = ''] of text.matchAll(FIELD)) {
  const character = String.fromCodePoint(parseInt(hex, 16));
  characters.set(character, { ...characters.get(character), [field]: value });
}

const rows = [...characters].flatMap(([character, { kTGH, kHanyuPinlu = '', kMandarin = '' }]) => {
  if (!kTGH) return [];
  const counted = Array.from(kHanyuPinlu.matchAll(/(\S+)\((\d+)\)/g), ([, reading, count]) => [
    reading,
    count,
  ]);
  const uncounted = kMandarin.split(' ').filter((reading) => !counted.some(([known]) => known === reading));
  return [[character, ...counted.map((cell) => cell.join(' ')), ...uncounted].join('\t')];
});

const header = [
  '# The standard characters (kTGH), each with its counted readings (kHanyuPinlu), then any other (kMandarin).',
  `# Extracted by scripts/dictionary/extractUnihan.ts from Unihan ${/Unicode version: (\S+)/i.exec(text)?.[1]}.`,
  '# © Unicode, Inc. Used under the Unicode License: https://www.unicode.org/license.txt',
];
writeFileSync(dataPath('unihan.tsv'), `${[...header, ...rows].join('\n')}\n`);
