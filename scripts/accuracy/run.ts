// Scores the app's cuts, readings and meanings on a labelled file: npm run accuracy -- FILE
import { readFileSync } from 'node:fs';

import { openBuiltDictionary } from '../dictionary/builtDictionary';
import { type Check, checkLine } from './checkLine';

const HEADINGS: Record<Check['of'], string> = {
  cuts: 'Words miscut',
  readings: 'First readings wrong',
  warnings: 'Readings wrong with no warning',
  meanings: 'First meanings wrong',
};

const file = process.argv[2];
if (!file) {
  console.error('Name a labelled file: npm run accuracy -- FILE. docs/words.md describes the format.');
  process.exit(2);
}

const dictionary = openBuiltDictionary();
const lines = readFileSync(file, 'utf8')
  .split(/[\r\n]/)
  .filter((line) => line.trim() && !line.startsWith('#'))
  .map((line) => ({ line, checks: checkLine(line, dictionary) }));

if (lines.every(({ checks }) => checks.length === 0)) {
  console.error(`${file} has no labels. docs/words.md describes the format.`);
  process.exit(2);
}

for (const { line, checks } of lines) {
  const faults = checks.flatMap(({ fault }) => fault ?? []);
  if (faults.length > 0) console.log(`${line}\n  ${faults.join('; ')}`);
}

const isFault = ({ fault }: Check): boolean => fault !== undefined;
const share = <Item>(items: Item[], isWrong: (item: Item) => boolean): string => {
  const wrong = items.filter(isWrong).length;
  return `${wrong} of ${items.length} (${((100 * wrong) / items.length).toFixed(2)}%)`;
};

for (const [of, heading] of Object.entries(HEADINGS)) {
  const labelled = lines
    .map(({ checks }) => checks.filter((check) => check.of === of))
    .filter(({ length }) => length);
  if (labelled.length > 0)
    console.log(
      `${heading}: ${share(labelled.flat(), isFault)}; lines: ${share(labelled, (checks) => checks.some(isFault))}`,
    );
}
