import { useEffect, useState } from 'react';
import type { Session } from '@/core/records';
import { readSession } from '@/modules/storage/sessions';
import type { Stored } from '@/modules/storage/storedRecord';

/** Undefined until the record has been read. It is read again whenever `visit` changes. */
export function useStoredSession(id: string, visit?: unknown): Stored<Session> | undefined {
  const [session, setSession] = useState<Stored<Session>>();
  useEffect(() => void readSession(id).then(setSession), [id, visit]);
  return session;
}
