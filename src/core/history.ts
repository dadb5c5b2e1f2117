import { difference, union } from 'es-toolkit/array';
import { boundsOf, clamp } from './geometry';
import type { Lookup, Session } from './records';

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

/** A stroke up or down the screen that has found no print may have been meant to scroll the page. */
export function mayBeSwipe({ strokes, status }: Lookup): boolean {
  const { w, h } = boundsOf(strokes.flat());
  return h > w && (status === 'pending' || status === 'empty');
}

/** Only a lookup that has found a word may cost another lookup its place, and a swipe is no lookup at all. */
export function mayJoin(history: History, lookup: Lookup): boolean {
  if (lookup.tokens.some(({ kind }) => kind === 'word' || kind === 'unknownWord')) return true;
  return !canRedo(history) && history.lookupIds.length < MOST_LOOKUPS && !mayBeSwipe(lookup);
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
