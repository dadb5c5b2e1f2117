import AsyncStorage from '@react-native-async-storage/async-storage';
import { isEqual } from 'es-toolkit/predicate';
import { addLookups, droppedLookups } from '@/core/workspace/history';
import type { Lookup, Session } from '@/core/records';
import { logFailure } from '../logFailure';
import { inTurn } from './inTurn';
import { lookupKey, sessionKey } from './names';
import { lookupRecord, sessionRecord } from './recordTypes';
import { readRecord, writeRecord } from './storedRecord';

/** Without the damaged ones. */
export function readLookups({ id: sessionId, lookupIds }: Session): Promise<Lookup[]> {
  return inTurn(async () => {
    const records = await Promise.all(
      lookupIds.map((id) => readRecord(lookupKey(sessionId, id), lookupRecord)),
    );
    return records.filter((record) => typeof record !== 'string');
  });
}

export interface HistoryChange {
  /** A new lookup, or one that now has its result. */
  lookup?: Lookup;
  droppedIds?: readonly string[];
  shownId: string | undefined;
}

type SaveOutcome = 'saved' | 'sessionDeleted';

/** Saves one open page's changes. What a failed save could not write is written with the next change. */
export function historySaver(sessionId: string): (change: HistoryChange) => Promise<SaveOutcome> {
  const unsaved = new Map<string, Lookup>();
  const dropped = new Set<string>();

  return ({ lookup, droppedIds = [], shownId }) =>
    inTurn(async () => {
      if (lookup) unsaved.set(lookup.id, lookup);
      for (const id of droppedIds) {
        unsaved.delete(id);
        dropped.add(id);
      }
      // The change starts from what is stored now, which another tab may have added to or deleted.
      const session = await readRecord(sessionKey(sessionId), sessionRecord);
      if (session === 'missing') return 'sessionDeleted';
      if (session === 'damaged') throw new Error(`Session ${sessionId} is damaged`);
      await writeHistory(session, [...unsaved.values()], [...dropped], shownId);
      unsaved.clear();
      dropped.clear();
      return 'saved';
    });
}

/** A lookup is written before the session names it, and is removed after the session stops naming it. */
async function writeHistory(
  stored: Session,
  lookups: Lookup[],
  droppedIds: string[],
  shownId: string | undefined,
): Promise<void> {
  const merged = addLookups(
    stored,
    lookups.map(({ id }) => id),
    droppedIds,
  );
  const shownIndex = merged.lookupIds.findIndex((id) => id === shownId);
  const session = { ...stored, ...merged, cursor: shownIndex < 0 ? merged.cursor : shownIndex };

  for (const lookup of lookups) await writeRecord(lookupKey(session.id, lookup.id), lookup);
  if (!isEqual(session, stored)) await writeRecord(sessionKey(session.id), session);

  const unnamed = [...droppedIds, ...droppedLookups(stored, session)].map((id) => lookupKey(session.id, id));
  if (unnamed.length) await AsyncStorage.multiRemove(unnamed).catch(logFailure('Removing dropped lookups'));
}
