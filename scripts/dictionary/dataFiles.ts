import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';

/** Tells the maintainer that something in a file of data/ changes nothing or no longer fits the dictionary. */
export type ReportStale = (file: string, fault: string) => void;

/** A word as the data files write it, with a tone-marked reading in brackets where one is needed: 长(zhǎng). */
export interface ListedWord {
  text: string;
  reading?: string;
}

export function dataPath(name: string): string {
  return path.join(__dirname, '../../data', name);
}

/** The names of the files in a folder of data/, relative to data/. */
export function filesIn(folder: string, extension: string): string[] {
  return readdirSync(dataPath(folder))
    .filter((name) => name.endsWith(extension))
    .sort()
    .map((name) => `${folder}/${name}`);
}

/** The lines of a file of data/, without empty lines and the comment lines that `#` starts. */
export function readRows(name: string): string[] {
  return readFileSync(dataPath(name), 'utf8')
    .split(/\r?\n/)
    .filter((line) => line && !line.startsWith('#'));
}

/** A tab-separated file of data/, as each row's first cell mapped to the others. */
export function readTable(name: string): Map<string, string[]> {
  const table = new Map<string, string[]>();
  for (const [key = '', ...cells] of readRows(name).map((row) => row.split('\t'))) {
    if (table.has(key)) throw new Error(`data/${name} lists ${key} twice.`);
    table.set(key, cells);
  }
  return table;
}

/** The words of a row, which spaces part. */
export function parseWords(row: string): ListedWord[] {
  return Array.from(row.matchAll(/([^\s()]+)(?:\(([^)]+)\))?/g), ([, text = '', reading]) => ({
    text,
    reading,
  }));
}

/** Every word of a file of data/ that is a plain list. */
export function readWordList(name: string, report: ReportStale): ListedWord[] {
  const words = new Map<string, ListedWord>();
  for (const word of readRows(name).flatMap(parseWords)) {
    const key = `${word.text}${word.reading ?? ''}`;
    if (words.has(key)) report(name, `${word.text} is listed twice.`);
    words.set(key, word);
  }
  return [...words.values()];
}
