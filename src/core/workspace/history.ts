import { difference, union } from 'es-toolkit/array';
import { clamp } from '../geometry';
import type { TextLine } from '../page/recognition/contract';
import type { Lookup, Session } from '../records';
import { crossesRows, mayBeSwipe } from './swipe';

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

/** Only a highlight that was surely meant, and has found a word, may cost another lookup its place. */
export function mayJoin(history: History, lookup: Lookup, pageLines: readonly TextLine[]): boolean {
  if (holdsWords(lookup)) return !canRedo(history) || !crossesRows(lookup, pageLines);
  return !canRedo(history) && history.lookupIds.length < MOST_LOOKUPS && !mayBeSwipe(lookup);
}

function holdsWords({ tokens }: Lookup): boolean {
  return tokens.some(({ kind }) => kind === 'word' || kind === 'unknownWord');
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
