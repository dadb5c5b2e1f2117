import { boundsOf, centreOf, grow, partOf, pathLength, positionOn } from '@/core/geometry';
import { measureLine } from '../layout/measureLine';
import type { RecognizedLine } from '../layout/joinPieces';
import type { GreyImage, OpenPhoto, RecognizedCharacter, TextLine } from '../recognition/contract';

/** A whole line, or only one end of it, as its spine runs. An end is enough to complete a word that wraps. */
export interface ScanTarget {
  line: TextLine;
  part: 'whole' | 'start' | 'end';
}

/** Recognises each line of one photo once. What it keeps is freed with the lines. */
export interface LineScanner {
  /** Starts at once, whatever is waiting to be read ahead. */
  scan(target: ScanTarget): Promise<RecognizedLine>;
  /** The result of a scan that has ended. */
  known(line: TextLine): RecognizedLine | undefined;
  /** Replaces what is to be recognised while the engine has nothing else to do, most wanted first. */
  readAhead(targets: readonly ScanTarget[]): void;
}

interface LineRecord {
  measured: TextLine;
  scans: Partial<Record<ScanTarget['part'], Promise<RecognizedLine>>>;
  whole?: RecognizedLine;
}

/** In characters. */
const END_LENGTH = 6;
const CROP_MARGIN = 1;

export function lineScanner(photo: OpenPhoto, concurrency: number, image: GreyImage): LineScanner {
  const records = new WeakMap<TextLine, LineRecord>();
  let waiting: ScanTarget[] = [];
  let running = 0;

  function recordOf(line: TextLine): LineRecord {
    const record = records.get(line) ?? { measured: measureLine(image, line), scans: {} };
    records.set(line, record);
    return record;
  }

  async function recognize(record: LineRecord, part: ScanTarget['part']): Promise<RecognizedLine> {
    const line = part === 'whole' ? record.measured : endOfLine(record.measured, part);
    const margin = CROP_MARGIN * line.size;
    running++;
    try {
      const characters = await photo.recognize(grow(boundsOf(line.spine), margin, margin), line);
      const recognized = inReadingOrder(line, characters);
      if (part === 'whole') record.whole = recognized;
      return recognized;
    } finally {
      running--;
      startWaiting();
    }
  }

  function scan({ line, part }: ScanTarget): Promise<RecognizedLine> {
    const record = recordOf(line);
    return (record.scans[part] ??= recognize(record, part).catch((error: unknown) => {
      delete record.scans[part];
      throw error;
    }));
  }

  /** Nothing is queued in the engine, so a stroke waits for one line at the most. */
  function startWaiting(): void {
    while (running < concurrency && waiting.length > 0) {
      // A line that fails here is recognised again, and its failure reported, if a stroke takes it.
      scan(waiting.shift()!).catch(() => undefined);
    }
  }

  return {
    scan,
    known: (line) => records.get(line)?.whole,
    readAhead(targets) {
      waiting = [...targets];
      startWaiting();
    },
  };
}

function endOfLine({ spine, size }: TextLine, part: 'start' | 'end'): TextLine {
  const length = pathLength(spine);
  const kept = Math.min(length, END_LENGTH * size);
  return {
    spine: partOf(spine, part === 'start' ? { from: 0, to: kept } : { from: length - kept, to: length }),
    size,
  };
}

/** On a photo that is upside down, the characters run against the spine that was found. */
function inReadingOrder({ spine, size }: TextLine, characters: RecognizedCharacter[]): RecognizedLine {
  const [first = 0, last = 0] = [characters[0], characters.at(-1)].map(
    (character) => character && positionOn(spine, centreOf(character.box)).along,
  );
  return { spine: first > last ? [...spine].reverse() : spine, size, characters };
}
