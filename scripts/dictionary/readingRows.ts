import { filesIn, readTable } from './dataFiles';

/** One cell of a row: `dì`, `kǒu dai < kǒu dài` or `+ shuí`. Readings are tone-marked and in lower case. */
interface ListedReading {
  reading: string;
  /** The dictionary's reading, which this one takes the place of. */
  replaces?: string;
  /** The dictionary lacks it, and it has the meanings of the word's first entry. */
  isAdded: boolean;
}

/** What a file of data/readings/ says of one word: its leading readings, likeliest first. */
interface ReadingRow {
  file: string;
  readings: ListedReading[];
}

export type ReadingRows = Map<string, ReadingRow>;

const CELL = /^(?<plus>\+ )?(?<reading>[^<+]+?)(?: < (?<replaces>[^<+]+))?$/;

export function readReadingRows(): ReadingRows {
  const rows: ReadingRows = new Map();
  for (const file of filesIn('readings', '.tsv')) {
    for (const [word, cells] of readTable(file)) {
      if (rows.has(word))
        throw new Error(`data/${file} lists ${word}, as data/${rows.get(word)!.file} does.`);
      const readings = cells.map((cell): ListedReading => {
        const { plus, reading, replaces } = CELL.exec(cell)?.groups ?? {};
        if (!reading) throw new Error(`data/${file}: "${cell}" is no reading of ${word}.`);
        return { reading, replaces, isAdded: plus !== undefined };
      });
      rows.set(word, { file, readings });
    }
  }
  return rows;
}
