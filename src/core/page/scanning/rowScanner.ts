import { delay, limitAsync } from 'es-toolkit/promise';
import { boundsOf, centreOf, grow, positionOn, type Path } from '@/core/geometry';
import { keptUnlessFailed } from '@/core/keptUnlessFailed';
import type { RecognizedLine } from '../layout/joinPieces';
import { inOrderAlong } from '../layout/lines';
import { measureLine } from '../layout/measureLine';
import { printedRow, type PrintedRow } from '../layout/printedRow';
import type { GreyImage, OpenPhoto, RecognizedCharacter, TextLine } from '../recognition/contract';

export interface ScannedRow extends PrintedRow {
  /** The found lines that it is made of, in reading order. */
  pieces: TextLine[];
  /** What the engine gave, before it was compared with the ink. */
  recognized: RecognizedCharacter[];
}

/** Measures, recognises and lays out each row of one photo once. */
export interface RowScanner {
  /** Goes before whatever is waiting to be read ahead. The ink beyond the row's ends is examined as far as `reach`. */
  scan(pieces: readonly TextLine[], reach?: Path): Promise<ScannedRow>;
  /** Replaces what is to be scanned while the engine has nothing else to do, most wanted first. */
  readAhead(lines: readonly TextLine[]): void;
  /** Scans that have not begun reject. */
  close(): void;
}

/** In characters. */
const CROP_MARGIN = 1;

export function rowScanner(photo: OpenPhoto, concurrency: number, image: GreyImage): RowScanner {
  let waiting: TextLine[] = [];
  let running = 0;
  let isClosed = false;

  /** Each line is measured in a task of its own, so that the screen answers between lines. */
  const measureInTurn = limitAsync(async (found: TextLine): Promise<TextLine> => {
    await delay(0);
    if (isClosed) throw new Error('The page has been left');
    return measureLine(image, found);
  }, 1);

  const recognizeOnce = keptUnlessFailed(async (found: TextLine): Promise<RecognizedLine> => {
    const line = await measureInTurn(found);
    const margin = CROP_MARGIN * line.size;
    return inReadingOrder(line, await photo.recognize(grow(boundsOf(line.spine), margin, margin), line));
  });

  const scanOnce = keptUnlessFailed(
    async ([pieces, reach]: Parameters<RowScanner['scan']>): Promise<ScannedRow> => {
      const lines = await Promise.all(pieces.map((piece) => recognizeOnce(piece)));
      const row = printedRow(image, lines, reach);
      return {
        ...row,
        pieces: inOrderAlong(row, pieces, (piece) => piece),
        recognized: lines.flatMap(({ characters }) => characters),
      };
    },
  );

  function scan(pieces: readonly TextLine[], reach?: Path): Promise<ScannedRow> {
    running++;
    return scanOnce([pieces, reach]).finally(() => {
      running--;
      startWaiting();
    });
  }

  /** Nothing is queued on a guess, so a stroke waits for one guessed line at the most. */
  function startWaiting(): void {
    while (!isClosed && running < concurrency && waiting.length > 0) {
      // A line that fails here is scanned again, and its failure reported, if a stroke takes it.
      scan([waiting.shift()!]).catch(() => undefined);
    }
  }

  return {
    scan,
    readAhead(lines) {
      waiting = [...lines];
      startWaiting();
    },
    close() {
      isClosed = true;
    },
  };
}

/** On a photo that is upside down, the characters run against the spine that was found. */
function inReadingOrder({ spine, size }: TextLine, characters: RecognizedCharacter[]): RecognizedLine {
  const [first = 0, last = 0] = [characters[0], characters.at(-1)].map(
    (character) => character && positionOn(spine, centreOf(character.box)).along,
  );
  return { spine: first > last ? [...spine].reverse() : spine, size, characters };
}
