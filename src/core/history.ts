import { difference, union } from 'es-toolkit/array';
import { clamp } from './geometry';
import type { Session } from './records';

const MOST_LOOKUPS = 200;

export type History = Pick<Session, 'cursor' | 'lookupIds'>;

export function canUndo({ cursor }: History): boolean {
  return cursor > 0;
}

export function canRedo({ cursor, lookupIds }: History): boolean {
  return cursor < lookupIds.length - 1;
}

export function moveCursor({ cursor, lookupIds }: History, steps: -1 | 1): History {
  return { lookupIds, cursor: clamp(cursor + steps, 0, lookupIds.length - 1) };
}

/** The lookups that a new highlight discards. */
export function redoBranch({ cursor, lookupIds }: History): string[] {
  return lookupIds.slice(cursor + 1);
}

/** The discarded lookups are named, not cut off by position, since another tab may have added some. */
export function addLookups(
  { lookupIds }: History,
  added: readonly string[],
  discarded: readonly string[],
): History {
  const kept = difference(union(lookupIds, added), discarded).slice(-MOST_LOOKUPS);
  return { lookupIds: kept, cursor: kept.length - 1 };
}

export function droppedLookups(before: History, after: History): string[] {
  return difference(before.lookupIds, after.lookupIds);
}
