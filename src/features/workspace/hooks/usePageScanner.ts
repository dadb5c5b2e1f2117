import { useEffect, useMemo } from 'react';
import type { Size } from '@/core/geometry';
import { readHighlight } from '@/core/highlight/readHighlight';
import type { Highlight, LookupResult } from '@/core/records';
import { tokenizeLine } from '@/core/segmentation/tokenize';
import { loadDictionary } from '@/modules/lexicon/loadDictionary';
import { logFailure } from '@/modules/logFailure';
import { recognizer } from '@/modules/recognizer/recognizer';

export interface PageScanner {
  /** Never rejects: a failure is a result whose status is "error". */
  resultOf(highlight: Highlight): Promise<LookupResult>;
  /** Told of a stroke that is still being drawn, so that its lines can be recognised before the lift. */
  anticipate?(draft: Highlight): void;
}

/** Starts the slow work while the user is aiming. There is no scanner without a photo. */
export function usePageScanner(
  uri: string | null | undefined,
  { width, height }: Size,
): PageScanner | undefined {
  useEffect(() => {
    if (!uri) return;
    void recognizer.prepare?.(uri);
    loadDictionary().catch(logFailure('Loading the dictionary'));
  }, [uri]);

  return useMemo(
    () => (uri ? { resultOf: (highlight) => resultOf({ uri, width, height }, highlight) } : undefined),
    [uri, width, height],
  );
}

async function resultOf(photo: Size & { uri: string }, highlight: Highlight): Promise<LookupResult> {
  try {
    const [characters, dictionary] = await Promise.all([
      readHighlight(recognizer, photo, highlight),
      loadDictionary(),
    ]);
    const tokens = tokenizeLine(characters, dictionary);
    const foundChinese = tokens.some(({ kind }) => kind !== 'punct' && kind !== 'latin');
    return foundChinese ? { status: 'done', tokens } : { status: 'empty', tokens: [] };
  } catch (error) {
    logFailure('Recognising a highlight')(error);
    return { status: 'error', tokens: [] };
  }
}
