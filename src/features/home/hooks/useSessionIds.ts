import { useFocusEffect } from 'expo-router';
import { useCallback, useEffect, useState } from 'react';
import { AppState } from 'react-native';
import { logFailure } from '@/modules/logFailure';
import { listSessionIds, removeLeftovers } from '@/modules/storage/sessions';

/** Housekeeping lists every file, so it waits until launch is over. */
const TIDY_AFTER_MS = 3000;

/** A new array on every visit to Home, also from another app, which tells the rows to read their records again. */
export function useSessionIds(): string[] | 'failed' | undefined {
  const [ids, setIds] = useState<string[] | 'failed'>();
  useFocusEffect(
    useCallback(() => {
      const list = (): void =>
        void listSessionIds().then(setIds, (error: unknown) => {
          logFailure('Listing the pages')(error);
          setIds('failed');
        });
      list();
      const appState = AppState.addEventListener('change', (state) => state === 'active' && list());
      return () => appState.remove();
    }, []),
  );

  useEffect(() => {
    // What this fails to remove is tried again at the next launch.
    const timer = setTimeout(
      () => removeLeftovers().catch(logFailure('Removing leftover files')),
      TIDY_AFTER_MS,
    );
    return () => clearTimeout(timer);
  }, []);

  return ids;
}
