import { uuidv7 } from 'uuidv7';
import { paintedHighlight } from '@/core/page/highlight/paintedHighlight';
import type { Lookup, Session, Token } from '@/core/records';
import { lookupKey, photoName, sessionKey } from '@/modules/storage/names';
import { FORMAT } from '@/modules/storage/format';

export const STORED_PHOTO = { width: 1200, height: 1600 };

export interface StoredSession {
  id: string;
  /** Storage keys and their values. */
  records: Record<string, string>;
}

/** The records of a session with one finished lookup per list of tokens. */
export function storedSession(lines: Token[][], id: string = uuidv7()): StoredSession {
  const createdAt = new Date().toISOString();
  const lookups = lines.map((tokens, index): Lookup => {
    const stroke = Array.from({ length: 40 }, (_, step) => ({
      x: 100 + step * 22,
      y: 130 + (index % 10) * 140 + (step % 3) * 9,
    }));
    return {
      ...paintedHighlight(stroke, 74, STORED_PHOTO),
      id: uuidv7(),
      sessionId: id,
      status: 'done',
      tokens,
      createdAt,
    };
  });
  const session: Session = {
    ...STORED_PHOTO,
    id,
    photoUri: photoName(id),
    origin: 'chosen',
    libraryAssetId: null,
    createdAt,
    cursor: lookups.length - 1,
    lookupIds: lookups.map((lookup) => lookup.id),
  };
  const json = (record: object): string => JSON.stringify({ format: FORMAT, ...record });
  const entries = lookups.map((lookup) => [lookupKey(id, lookup.id), json(lookup)] as const);
  return { id, records: { ...Object.fromEntries(entries), [sessionKey(id)]: json(session) } };
}
