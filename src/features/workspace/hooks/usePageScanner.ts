import { delay } from 'es-toolkit/promise';
import { useEffect, useMemo, useRef, type RefObject } from 'react';

import type { Highlight, LookupResult } from '@/core/records';
import { openPageReader, type PageReader } from '@/core/page/scanning/pageReader';
import { tokenizeLine } from '@/core/language/tokenize';
import { loadDictionary } from '@/modules/lexicon/loadDictionary';
import { logFailure } from '@/modules/logFailure';
import { recognizer } from '@/modules/recognizer/recognizer';

export interface PageScanner extends Pick<PageReader, 'knownLines'> {
  /** Never rejects: a failure is a result whose status is "error". */
  resultOf(highlight: Highlight): Promise<LookupResult>;
  /** Told of a stroke that is still being drawn, so that its lines can be recognised before the lift. */
  anticipate(draft: Highlight): void;
}

/** The first line to be cut into words builds several tables, so one is cut while the user aims. */
const WARM_UP_LINE = Array.from('我们一起长大了。', (text) => ({ text, confidence: 0.9, highlighted: true }));

/** Starts the slow work while the user is aiming, and stops it when the page is left. There is no scanner without a photo. */
export function usePageScanner(uri: string | null | undefined): PageScanner | undefined {
  const reader = useRef<PageReader>(undefined);

  useEffect(() => {
    if (!uri) return;
    const opened = openPageReader(recognizer, uri);
    reader.current = opened;
    loadDictionary()
      .then((dictionary) => tokenizeLine(WARM_UP_LINE, dictionary))
      .catch(logFailure('Loading the dictionary'));
    return () => {
      opened.close();
      reader.current = undefined;
    };
  }, [uri]);

  return useMemo(() => {
    if (!uri) return undefined;
    return {
      resultOf: (highlight) => resultOf(reader, highlight),
      anticipate: (draft) => reader.current?.anticipate(draft),
      knownLines: () => reader.current?.knownLines() ?? [],
    };
  }, [uri]);
}

async function resultOf(
  reader: RefObject<PageReader | undefined>,
  highlight: Highlight,
): Promise<LookupResult> {
  try {
    const dictionary = await loadDictionary();
    if (!reader.current) throw new Error('The page has been left');
    const characters = await reader.current.read(highlight);
    if (characters === 'tooMuch') return { status: 'empty', tokens: [] };
    // A line that was read ahead is ready at once, and drawing it in the lift's own task would make that task long.
    await delay(0);
    const tokens = tokenizeLine(characters, dictionary);
    const foundChinese = tokens.some(({ kind }) => kind !== 'punct' && kind !== 'latin' && kind !== 'blank');
    return foundChinese ? { status: 'done', tokens } : { status: 'empty', tokens: [] };
  } catch (error) {
    // Leaving the page cancels its work, which is no failure.
    if (reader.current) logFailure('Recognising a highlight')(error);
    return { status: 'error', tokens: [] };
  }
}
