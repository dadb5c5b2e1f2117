import { useEffect, useState } from 'react';
import type { Dictionary } from '@/core/language/dictionary/contract';
import { logFailure } from '../logFailure';
import { loadDictionary } from './loadDictionary';

/** Undefined while it loads. After a failure, the next caller to mount tries again. */
export function useDictionary(): Dictionary | 'failed' | undefined {
  const [dictionary, setDictionary] = useState<Dictionary | 'failed'>();
  useEffect(() => {
    loadDictionary().then(setDictionary, (error: unknown) => {
      logFailure('Loading the dictionary')(error);
      setDictionary('failed');
    });
  }, []);
  return dictionary;
}
