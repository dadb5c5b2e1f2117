import type { Highlight, LineCharacter } from '@/core/records';
import { keptUnlessFailed } from '@/core/keptUnlessFailed';
import type { Gesture } from '../highlight/selectRows';
import { arrangeLines } from '../layout/arrangeLines';
import { isColumn } from '../layout/lines';
import type { Recognizer, TextLine } from '../recognition/contract';
import { joinRows } from './joinRows';
import { likelyLines, linesAfter, linesUnderDraft } from './readAhead';
import { rowScanner } from './rowScanner';
import { isNearColumns, squeezedSearch, type Search } from './searches';
import { rowsToShow } from './strokedRows';
import { surestAttempt, type Page } from './surestAttempt';

export interface PageReader {
  /** The printed rows under a highlight, whole and in reading order, with the characters that it crosses highlighted. */
  read(highlight: Highlight): Promise<LineCharacter[] | 'tooMuch'>;
  /** Starts to recognise the lines under a stroke that is still being drawn. */
  anticipate(draft: Highlight): void;
  /** Where the page's print lies, as it was laid out for the last result. Empty until it has been found. */
  knownLines(): readonly TextLine[];
  /** Stops reading ahead, and cancels what the engine has not begun. */
  close(): void;
}

const gestureOf = ({ strokes, brushWidth }: Highlight): Gesture => ({ stroke: strokes.flat(), brushWidth });

/** Finds the lines of a photo at once, and recognises the likeliest of them while the user aims. */
export function openPageReader(recognizer: Recognizer, imageUri: string): PageReader {
  const photo = recognizer.open(imageUri);
  let opened: Page | undefined;
  /** The page laid out again as rows, if it has columns. */
  let asRows: TextLine[] | undefined;
  let lastLayout: readonly TextLine[] | undefined;
  let plan = (found: TextLine[]): TextLine[] => likelyLines(found.some(isColumn) ? (asRows ?? []) : found);
  let readsInProgress = 0;
  let isClosed = false;

  function readAhead(newPlan = plan): void {
    plan = newPlan;
    if (isClosed) opened?.scanner.close();
    else opened?.scanner.readAhead(readsInProgress > 0 ? [] : plan(opened.lines));
  }

  const search = keptUnlessFailed(async ({ cropBox, ...closeUp }: Search) =>
    arrangeLines(await photo.findLines(cropBox, closeUp), closeUp.tilt),
  );

  const open = keptUnlessFailed(async (): Promise<Page> => {
    const { lines: found, image } = await photo.prepare();
    const lines = arrangeLines(found);
    opened = { lines, image, search, scanner: rowScanner(photo, recognizer.concurrency, image) };
    if (lines.some(isColumn) && !isClosed) {
      // Strokes near the columns will ask for this search, and repeat it if it fails.
      search(squeezedSearch(image, lines, 'rows'))
        .then((rows) => {
          asRows = rows;
          readAhead();
        })
        .catch(() => undefined);
    }
    readAhead();
    return opened;
  });

  // If this fails, the first stroke opens the page again and reports the failure.
  open().catch(() => undefined);

  return {
    async read(highlight) {
      readsInProgress++;
      readAhead(() => []);
      try {
        const page = await open();
        const attempt = await surestAttempt(page, gestureOf(highlight));
        if (attempt === 'tooMuch') return attempt;
        const rows = await rowsToShow(attempt, page.scanner);
        const last = rows.at(-1);
        if (last) {
          lastLayout = attempt.lines;
          plan = () => linesAfter(last, attempt.lines);
        }
        return await joinRows(rows, attempt.lines, page.scanner);
      } finally {
        readsInProgress--;
        readAhead();
      }
    },
    anticipate(draft) {
      const gesture = gestureOf(draft);
      readAhead((found) =>
        [asRows && isNearColumns(gesture, found) ? asRows : [], found].flatMap((lines) =>
          linesUnderDraft(gesture, lines),
        ),
      );
    },
    knownLines: () => lastLayout ?? opened?.lines ?? [],
    close() {
      isClosed = true;
      readAhead();
      photo.close();
    },
  };
}
