import { notificationAsync, NotificationFeedbackType } from 'expo-haptics';
import { useCallback, useEffect } from 'react';
import { mayBeSwipe } from '@/core/history';
import type { Highlight, Lookup } from '@/core/records';
import { showToast } from '@/design/components/Toast';
import { strings } from '@/i18n/en';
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

/** Scans each pending lookup that comes on show: a new one, one that was stored unfinished, or one that failed. */
function scanPendingLookups(store: WorkspaceStore, scanner: PageScanner): () => void {
  const started = new WeakSet<Lookup>();
  let stopped = false;

  async function scanShown(): Promise<void> {
    const shown = shownLookup(store.getState());
    if (typeof shown === 'string' || shown.status !== 'pending' || started.has(shown)) return;
    started.add(shown);
    const result = await scanner.resultOf(shown);
    // Leaving the page stops the scanner. That is no failure of the lookup, which stays pending.
    if (stopped) return;
    void store.getState().finishLookup(shown.id, result);
    // While a swipe is still on show, the panel gives this hint.
    if (mayBeSwipe({ ...shown, ...result }) && !store.getState().trial) showToast(strings.workspace.swiped);
    if (result.status === 'done') void notificationAsync(NotificationFeedbackType.Success);
  }

  void scanShown();
  const unsubscribe = store.subscribe(scanShown);
  return () => {
    stopped = true;
    unsubscribe();
  };
}
