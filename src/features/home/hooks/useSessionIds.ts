import { useFocusEffect } from 'expo-router';
import { useCallback, useEffect, useState } from 'react';
import { logFailure } from '@/modules/logFailure';
import { listSessionIds, removeLeftovers } from '@/modules/storage/sessions';

/** Housekeeping lists every file, so it waits until launch is over. */
const TIDY_AFTER_MS = 3000;

/** A new array on every visit to Home, which tells the rows to read their records again. */
export function useSessionIds(): string[] | 'failed' | undefined {
  const [ids, setIds] = useState<string[] | 'failed'>();
  useFocusEffect(
    useCallback(() => {
      listSessionIds().then(setIds, (error: unknown) => {
        logFailure('Listing the pages')(error);
        setIds('failed');
      });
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
