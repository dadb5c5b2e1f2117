import { omit } from 'es-toolkit/object';
import { uuidv7 } from 'uuidv7';
import { createStore, type StoreApi } from 'zustand';
import {
  addLookups,
  droppedLookups,
  mayJoin,
  moveCursor,
  redoBranch,
  type History,
} from '@/core/workspace/history';
import type { TextLine } from '@/core/page/recognition/contract';
import type { Highlight, Lookup, LookupResult, Session } from '@/core/records';
import { mayBeSwipe } from '@/core/workspace/swipe';
import { logFailure } from '@/modules/logFailure';
import { historySaver, readLookups } from '@/modules/storage/lookups';
import { readSession } from '@/modules/storage/sessions';
import type { Stored } from '@/modules/storage/storedRecord';

/** Each action changes the state at once, and resolves when its save has ended. */
interface WorkspaceState extends History {
  session: Omit<Session, keyof History>;
  /** A damaged lookup keeps its place in `lookupIds` but is absent here. */
  lookups: ReadonlyMap<string, Lookup>;
  /** A lookup that is on show, but may not join the history. It is not stored, and the next step or stroke ends it. */
  trial: Lookup | undefined;
  /** Shows a pending lookup. */
  startLookup(highlight: Highlight): Promise<void>;
  /** Never moves the cursor, so that a slow result cannot replace a newer one. */
  finishLookup(id: string, result: LookupResult, pageLines?: readonly TextLine[]): Promise<void>;
  step(steps: -1 | 1): Promise<void>;
}

export type WorkspaceStore = StoreApi<WorkspaceState>;

export type ShownLookup = (Lookup & LookupResult) | 'none' | 'damaged' | 'photoGone';

export function shownLookup({ cursor, lookupIds, lookups, trial }: WorkspaceState): ShownLookup {
  if (trial) return trial;
  const id = lookupIds[cursor];
  return id === undefined ? 'none' : (lookups.get(id) ?? 'damaged');
}

/** A lookup that failed is pending again when it comes on show, so that it is scanned again. */
function showing(
  { cursor, lookupIds }: History,
  lookups: WorkspaceState['lookups'],
): Pick<WorkspaceState, keyof History | 'lookups' | 'trial'> {
  const shown = lookups.get(lookupIds[cursor] ?? '');
  const retried =
    shown?.status === 'error' && new Map(lookups).set(shown.id, { ...shown, status: 'pending' });
  return { cursor, lookupIds, lookups: retried || lookups, trial: undefined };
}

/** The screen never waits for a save: a failed one is reported, and the lookup stays on show. */
export async function openWorkspace(
  sessionId: string,
  report: (problem: 'notSaved' | 'pageDeleted') => void,
): Promise<Stored<WorkspaceStore>> {
  const session = await readSession(sessionId);
  if (typeof session === 'string') return session;
  const storedLookups = await readLookups(session);
  const saveChange = historySaver(sessionId);

  return createStore<WorkspaceState>((set, get) => {
    async function save(changed?: Lookup & LookupResult, droppedIds?: string[]): Promise<void> {
      const lookup = changed && omit(changed, ['tooMuch']);
      try {
        const outcome = await saveChange({ lookup, droppedIds, shownId: get().lookupIds[get().cursor] });
        if (outcome === 'sessionDeleted') report('pageDeleted');
      } catch (error) {
        logFailure('Saving the lookups')(error);
        report('notSaved');
      }
    }

    async function add(lookup: Lookup, pageLines: readonly TextLine[] = []): Promise<void> {
      if (!mayJoin(get(), lookup, pageLines)) {
        // After a swipe the line that was on show comes back, if there was one.
        const isOver = lookup.status === 'empty' && mayBeSwipe(lookup) && get().lookupIds.length > 0;
        return set({ trial: isOver ? undefined : lookup });
      }
      const history = addLookups(get(), [lookup.id], redoBranch(get()));
      const droppedIds = droppedLookups(get(), history);
      const lookups = new Map(get().lookups).set(lookup.id, lookup);
      for (const id of droppedIds) lookups.delete(id);
      set({ ...history, lookups, trial: undefined });
      await save(lookup, droppedIds);
    }

    return {
      session,
      ...showing(session, new Map(storedLookups.map((lookup) => [lookup.id, lookup]))),

      startLookup(highlight) {
        const createdAt = new Date().toISOString();
        return add({ ...highlight, id: uuidv7(), sessionId, status: 'pending', tokens: [], createdAt });
      },

      async finishLookup(id, result, pageLines) {
        const { trial, lookups } = get();
        if (trial?.id === id) return add({ ...trial, ...result }, pageLines);
        const pending = lookups.get(id);
        if (!pending) return;
        const lookup = { ...pending, ...result };
        set({ lookups: new Map(lookups).set(id, lookup) });
        await save(lookup);
      },

      async step(steps) {
        const state = get();
        if (!state.lookupIds.length) return;
        // A trial stands just after the cursor.
        set(showing(state.trial && steps < 0 ? state : moveCursor(state, steps), state.lookups));
        await save();
      },
    };
  });
}
