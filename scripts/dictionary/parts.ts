import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';

/** What the steps of the dictionary's build hand on. scripts/setup.mjs skips a step whose parts have not changed. */
type Part = 'words.txt' | 'scripts.json' | 'vocabulary.json' | 'phrases.txt' | 'stale-rows.txt';

const FOLDER = path.join(__dirname, '../../assets/generated/parts');

export function readPart(part: Part): string {
  return readFileSync(path.join(FOLDER, part), 'utf8');
}

export function writePart(part: Part, text: string): void {
  mkdirSync(FOLDER, { recursive: true });
  writeFileSync(path.join(FOLDER, part), text);
}
