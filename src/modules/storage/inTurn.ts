import { limitAsync } from 'es-toolkit/promise';

/** Runs storage tasks one after another, so that a read-then-write never sees half of another. */
export const inTurn = limitAsync(<Result>(task: () => Promise<Result>) => task(), 1);
