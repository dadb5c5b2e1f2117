import { uuidv7 } from 'uuidv7';
import { createStore, type StoreApi } from 'zustand';
import { addLookups, droppedLookups, moveCursor, redoBranch, type History } from '@/core/history';
import type { Highlight, Lookup, LookupResult, Session } from '@/core/records';
import { logFailure } from '@/modules/logFailure';
import { historySaver, readLookups, type HistoryChange } from '@/modules/storage/lookups';
import { readSession } from '@/modules/storage/sessions';
import type { Stored } from '@/modules/storage/storedRecord';
import { loadModernizer, resumeUnfinished } from './restoreLookups';

/** Each action changes the state at once, and resolves when its save has ended. */
interface WorkspaceState extends History {
  session: Omit<Session, keyof History>;
  /** A damaged lookup keeps its place in `lookupIds` but is absent here. */
  lookups: ReadonlyMap<string, Lookup>;
  /** Adds a pending lookup, and shows it. */
  startLookup(highlight: Highlight): Promise<void>;
  /** Never moves the cursor, so that a slow result cannot replace a newer one. */
  finishLookup(id: string, result: LookupResult): Promise<void>;
  step(steps: -1 | 1): Promise<void>;
}

export type WorkspaceStore = StoreApi<WorkspaceState>;

export type ShownLookup = Lookup | 'none' | 'damaged';

export function shownLookup({ cursor, lookupIds, lookups }: WorkspaceState): ShownLookup {
  const id = lookupIds[cursor];
  return id === undefined ? 'none' : (lookups.get(id) ?? 'damaged');
}

/** The screen never waits for a save: a failed one is reported, and the lookup stays on show. */
export async function openWorkspace(
  sessionId: string,
  report: (problem: 'notSaved' | 'pageDeleted') => void,
): Promise<Stored<WorkspaceStore>> {
  const session = await readSession(sessionId);
  if (typeof session === 'string') return session;
  const storedLookups = await resumeUnfinished(session, await readLookups(session));
  const modernize = await loadModernizer(storedLookups);
  const saveChange = historySaver(sessionId);

  /** Only the lookup on show is modernized, so that a long history opens as fast as a short one. */
  function showing(
    { cursor, lookupIds }: History,
    lookups: WorkspaceState['lookups'],
  ): History & Pick<WorkspaceState, 'lookups'> {
    const shown = lookups.get(lookupIds[cursor] ?? '');
    return { cursor, lookupIds, lookups: shown ? new Map(lookups).set(shown.id, modernize(shown)) : lookups };
  }

  return createStore<WorkspaceState>((set, get) => {
    async function save(change: Omit<HistoryChange, 'shownId'>): Promise<void> {
      try {
        const outcome = await saveChange({ ...change, shownId: get().lookupIds[get().cursor] });
        if (outcome === 'sessionDeleted') report('pageDeleted');
      } catch (error) {
        logFailure('Saving the lookups')(error);
        report('notSaved');
      }
    }

    return {
      session,
      ...showing(session, new Map(storedLookups.map((lookup) => [lookup.id, lookup]))),

      startLookup(highlight) {
        const createdAt = new Date().toISOString();
        const lookup: Lookup = {
          ...highlight,
          id: uuidv7(),
          sessionId,
          status: 'pending',
          tokens: [],
          createdAt,
        };
        const history = addLookups(get(), [lookup.id], redoBranch(get()));
        const droppedIds = droppedLookups(get(), history);
        const lookups = new Map(get().lookups).set(lookup.id, lookup);
        for (const id of droppedIds) lookups.delete(id);
        set({ ...history, lookups });
        return save({ lookup, droppedIds });
      },

      async finishLookup(id, result) {
        const pending = get().lookups.get(id);
        if (!pending) return;
        const lookup = { ...pending, ...result };
        set({ lookups: new Map(get().lookups).set(id, lookup) });
        await save({ lookup });
      },

      async step(steps) {
        if (!get().lookupIds.length) return;
        set(showing(moveCursor(get(), steps), get().lookups));
        await save({});
      },
    };
  });
}
