import { useEffect, useState } from 'react';
import { logFailure } from '../logFailure';
import { photoFiles } from './photoFiles';

/** The address of a stored photo while the caller is mounted: undefined as it opens, null if it is gone. */
export function usePhotoUri(name: string): string | null | undefined {
  const [uri, setUri] = useState<string | null>();
  useEffect(() => {
    const opening = photoFiles.open(name).catch(logFailure('Opening a stored photo'));
    void opening.then((file) => setUri(file?.uri ?? null));
    return () => void opening.then((file) => file?.close());
  }, [name]);
  return uri;
}
