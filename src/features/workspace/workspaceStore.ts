import { uuidv7 } from 'uuidv7';
import { createStore, type StoreApi } from 'zustand';
import { addLookup, moveCursor, redoBranch, type History } from '@/core/history';
import type { Highlight, Lookup, LookupResult, Session } from '@/core/records';
import { readLookups, saveCursor, saveLookupResult, saveNewLookup } from '@/modules/storage/lookups';
import { readSession } from '@/modules/storage/sessions';
import type { Stored } from '@/modules/storage/storedRecord';

interface WorkspaceState extends History {
  session: Omit<Session, keyof History>;
  /** A damaged lookup keeps its place in `lookupIds` but is absent here. */
  lookups: ReadonlyMap<string, Lookup>;
  lookUp(highlight: Highlight, reading: Promise<LookupResult>): Promise<void>;
  step(steps: -1 | 1): Promise<void>;
}

export type WorkspaceStore = StoreApi<WorkspaceState>;

export function shownLookup({ cursor, lookupIds, lookups }: WorkspaceState): Lookup | 'none' | 'damaged' {
  const id = lookupIds[cursor];
  return id === undefined ? 'none' : (lookups.get(id) ?? 'damaged');
}

/** The screen never waits for a save: a failed one is reported, and the lookup stays on show. */
export async function openWorkspace(
  sessionId: string,
  onSaveFailed: () => void,
): Promise<Stored<WorkspaceStore>> {
  const session = await readSession(sessionId);
  if (typeof session === 'string') return session;
  const lookups = await readLookups(session);

  return createStore<WorkspaceState>((set, get) => ({
    session,
    lookups,
    cursor: session.cursor,
    lookupIds: session.lookupIds,

    async lookUp(highlight, reading) {
      const createdAt = new Date().toISOString();
      const pending: Lookup = {
        ...highlight,
        id: uuidv7(),
        sessionId,
        status: 'pending',
        tokens: [],
        createdAt,
      };
      const discarded = redoBranch(get());
      const history = addLookup(get(), pending.id, discarded);
      const kept = new Set(history.lookupIds);
      const stillThere = [...get().lookups].filter(([id]) => kept.has(id));
      set({ ...history, lookups: new Map(stillThere).set(pending.id, pending) });
      const saving = saveNewLookup(pending, discarded).catch(onSaveFailed);

      // A result goes to its own lookup and never moves the cursor, so a slow one cannot replace a newer one.
      const ended = { ...pending, ...(await reading) };
      if (get().lookups.has(ended.id)) set({ lookups: new Map(get().lookups).set(ended.id, ended) });
      await Promise.all([saving, saveLookupResult(ended).catch(onSaveFailed)]);
    },

    async step(steps) {
      const history = moveCursor(get(), steps);
      const shownId = history.lookupIds[history.cursor];
      if (shownId === undefined) return;
      set(history);
      await saveCursor(sessionId, shownId).catch(onSaveFailed);
    },
  }));
}
