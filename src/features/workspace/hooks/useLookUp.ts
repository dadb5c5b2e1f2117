import { notificationAsync, NotificationFeedbackType } from 'expo-haptics';
import { useEffect, useMemo, useRef } from 'react';
import type { TextLine } from '@/core/page/recognition/contract';
import { openPageReader, type PageReader } from '@/core/page/scanning/pageReader';
import type { Highlight, Lookup, LookupResult } from '@/core/records';
import { crossesRows, mayBeSwipe } from '@/core/workspace/swipe';
import { showToast } from '@/design/components/Toast';
import { strings } from '@/i18n/en';
import { logFailure } from '@/modules/logFailure';
import { recognizer } from '@/modules/recognizer/recognizer';
import { lookupResult, warmUpWords } from '../lookupResult';
import { shownLookup, type WorkspaceStore } from '../workspaceStore';

interface LookUp extends Pick<PageReader, 'anticipate' | 'knownLines'> {
  /** Turns a finished highlight into a lookup. */
  start(highlight: Highlight): void;
}

/** Opens the photo, so that the slow work starts while the user aims, and closes it when the page is left. */
export function useLookUp(store: WorkspaceStore, uri: string | null | undefined): LookUp {
  const reader = useRef<PageReader>(undefined);

  useEffect(() => {
    if (!uri) return;
    const opened = (reader.current = openPageReader(recognizer, uri));
    warmUpWords().catch(logFailure('Loading the dictionary'));
    const stop = scanPendingLookups(store, opened);
    return () => {
      stop();
      opened.close();
      reader.current = undefined;
    };
  }, [store, uri]);

  return useMemo(
    () => ({
      start: (highlight) => void store.getState().startLookup(highlight),
      anticipate: (draft) => reader.current?.anticipate(draft),
      knownLines: () => reader.current?.knownLines() ?? [],
    }),
    [store],
  );
}

/** Scans each pending lookup that comes on show: a new one, one that was stored unfinished, or one that failed. */
function scanPendingLookups(store: WorkspaceStore, reader: PageReader): () => void {
  const started = new WeakSet<Lookup>();
  let stopped = false;

  async function scanShown(): Promise<void> {
    const shown = shownLookup(store.getState());
    if (typeof shown === 'string' || shown.status !== 'pending' || started.has(shown)) return;
    started.add(shown);
    const result = await lookupResult(reader, shown).catch((error: unknown): LookupResult => {
      if (!stopped) logFailure('Recognising a highlight')(error);
      return { status: 'error', tokens: [] };
    });
    // Leaving the page cancels its work. That is no failure of the lookup, which stays pending.
    if (stopped) return;
    void store.getState().finishLookup(shown.id, result, reader.knownLines());
    const hint = swipeHint({ ...shown, ...result }, store.getState().trial, reader.knownLines());
    if (hint) showToast(hint, { isHint: true });
    if (result.status === 'done') void notificationAsync(NotificationFeedbackType.Success);
  }

  void scanShown();
  const unsubscribe = store.subscribe(scanShown);
  return () => {
    stopped = true;
    unsubscribe();
  };
}

/** While a swipe that found nothing is still on show, the panel gives its hint. */
function swipeHint(ended: Lookup, trial: Lookup | undefined, lines: readonly TextLine[]): string | undefined {
  if (mayBeSwipe(ended)) return trial ? undefined : strings.workspace.swiped;
  const wasKeptOut = ended.status === 'done' && trial?.id === ended.id;
  return wasKeptOut && crossesRows(ended, lines) ? strings.workspace.strokeHints.swipe : undefined;
}
