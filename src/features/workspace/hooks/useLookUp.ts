import { notificationAsync, NotificationFeedbackType } from 'expo-haptics';
import { useCallback, useEffect } from 'react';
import type { Highlight } from '@/core/records';
import { shownLookup, type WorkspaceStore } from '../workspaceStore';
import type { PageScanner } from './usePageScanner';

/** Turns a finished highlight into a lookup. */
export function useLookUp(
  store: WorkspaceStore,
  scanner: PageScanner | undefined,
): (highlight: Highlight) => void {
  useEffect(() => scanner && scanPendingLookups(store, scanner), [store, scanner]);
  return useCallback((highlight) => void store.getState().startLookup(highlight), [store]);
}

/** Scans each pending lookup that comes on show: a new one, or one that was stored unfinished. */
function scanPendingLookups(store: WorkspaceStore, scanner: PageScanner): () => void {
  const started = new Set<string>();
  let stopped = false;

  async function scanShown(): Promise<void> {
    const shown = shownLookup(store.getState());
    if (typeof shown === 'string' || shown.status !== 'pending' || started.has(shown.id)) return;
    started.add(shown.id);
    const result = await scanner.resultOf(shown);
    // Leaving the page stops the scanner. That is no failure of the lookup, which stays pending.
    if (stopped) return;
    void store.getState().finishLookup(shown.id, result);
    if (result.status === 'done') void notificationAsync(NotificationFeedbackType.Success);
  }

  void scanShown();
  const unsubscribe = store.subscribe(scanShown);
  return () => {
    stopped = true;
    unsubscribe();
  };
}
