import { arrangeLines } from '../layout/arrangeLines';
import { facing } from '../layout/lines';
import type { Recognizer, TextLine } from '../recognition/contract';
import type { Highlight, LineCharacter } from '@/core/records';
import { closerSearches, HALF_SURE, linesAlong, SURE, surenessOf, type Search } from './closerSearch';
import { joinRows } from './joinRows';
import { lineScanner, type ScanTarget } from './lineScanner';
import type { Page } from './page';
import { likelyLines, linesAfter, linesUnderDraft } from './readAhead';
import { strokedRows, type StrokedRow } from './strokedRows';

export interface PageReader {
  /** The printed rows under a highlight, whole and in reading order, with the characters that it crosses highlighted. */
  read(highlight: Highlight): Promise<LineCharacter[]>;
  /** Starts to recognise the lines under a stroke that is still being drawn. */
  anticipate(draft: Highlight): void;
  /** Where the page's print lies. Empty until it has been found. */
  knownLines(): readonly TextLine[];
  /** Stops reading ahead, and cancels what the engine has not begun. */
  close(): void;
}

/** The rows of a closer search must be surer by this much, or the luckiest of several guesses would win. */
const CLEARLY_SURER = 0.08;
const KEPT_SEARCHES = 8;

/** Finds the lines of a photo at once, and recognises the likeliest of them while the user aims. */
export function openPageReader(recognizer: Recognizer, imageUri: string): PageReader {
  const photo = recognizer.open(imageUri);
  const searches = new Map<string, TextLine[]>();
  let opening: Promise<Page> | undefined;
  let opened: Page | undefined;
  let plan: (page: Page) => ScanTarget[] = likelyLines;
  let readsInProgress = 0;
  let isClosed = false;

  function readAhead(newPlan = plan): void {
    plan = newPlan;
    opened?.scanner.readAhead(isClosed || readsInProgress > 0 ? [] : plan(opened));
  }

  async function open(): Promise<Page> {
    try {
      const { lines, image } = await photo.prepare();
      opened = {
        lines: arrangeLines(lines),
        image,
        scanner: lineScanner(photo, recognizer.concurrency, image),
      };
    } catch (error) {
      opening = undefined;
      throw error;
    }
    readAhead();
    return opened;
  }

  async function search({ cropBox, ...closeUp }: Search): Promise<TextLine[]> {
    const key = JSON.stringify([cropBox, closeUp]);
    const lines = searches.get(key) ?? arrangeLines(await photo.findLines(cropBox, closeUp), closeUp.tilt);
    searches.set(key, lines);
    if (searches.size > KEPT_SEARCHES) searches.delete(searches.keys().next().value!);
    return lines;
  }

  async function surestRows(
    wholePage: Page,
    { strokes, brushWidth }: Highlight,
  ): Promise<{ page: Page; rows: StrokedRow[] }> {
    const stroke = strokes.flat();
    const rows = await strokedRows(wholePage, stroke, brushWidth);
    if (rows === 'acrossText') return { page: wholePage, rows: [] };
    let best = { page: wholePage, rows };
    for (const closer of closerSearches(rows, stroke, brushWidth)) {
      if (surenessOf(best.rows) >= SURE) break;
      const page = { ...wholePage, lines: await search(closer) };
      const found = await strokedRows(page, stroke, brushWidth);
      if (found === 'acrossText') continue;
      if (best.rows.length === 0 || surenessOf(found) > surenessOf(best.rows) + CLEARLY_SURER)
        best = { page, rows: found };
    }
    for (const line of linesAlong(stroke, brushWidth)) {
      if (surenessOf(best.rows) >= HALF_SURE) break;
      const page = { ...wholePage, lines: [line] };
      const found = await strokedRows(page, stroke, brushWidth);
      // Nothing but the recognition shows that there is print here, so it must be sure.
      if (found !== 'acrossText' && surenessOf(found) >= SURE) best = { page, rows: found };
    }
    return best;
  }

  // If this fails, the first stroke opens the page again and reports the failure.
  (opening = open()).catch(() => undefined);

  return {
    async read(highlight) {
      readsInProgress++;
      readAhead(() => []);
      try {
        const { page, rows } = await surestRows(await (opening ??= open()), highlight);
        const last = rows.at(-1);
        if (last) plan = (wholePage) => linesAfter(wholePage, facing(last, last.pieces[0]!));
        return await joinRows(page, rows);
      } finally {
        readsInProgress--;
        readAhead();
      }
    },
    anticipate: ({ strokes, brushWidth }) =>
      readAhead((page) => linesUnderDraft(page, strokes.flat(), brushWidth)),
    knownLines: () => opened?.lines ?? [],
    close() {
      isClosed = true;
      readAhead();
      photo.close();
    },
  };
}
