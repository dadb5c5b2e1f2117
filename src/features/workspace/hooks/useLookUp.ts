import { notificationAsync, NotificationFeedbackType } from 'expo-haptics';
import { useCallback } from 'react';
import type { Highlight } from '@/core/records';
import type { WorkspaceStore } from '../workspaceStore';
import type { PageScanner } from './usePageScanner';

/** Turns a finished highlight into a lookup. */
export function useLookUp(
  store: WorkspaceStore,
  scanner: PageScanner | undefined,
): (highlight: Highlight) => void {
  return useCallback(
    (highlight: Highlight) => {
      if (!scanner) return;
      const result = scanner.resultOf(highlight);
      void store.getState().lookUp(highlight, result);
      void result.then(({ status }) => {
        if (status === 'done') void notificationAsync(NotificationFeedbackType.Success);
      });
    },
    [store, scanner],
  );
}
