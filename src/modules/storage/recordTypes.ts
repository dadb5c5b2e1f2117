import * as z from 'zod/mini';
import {
  FORMATION_KINDS,
  TOKEN_KINDS,
  UNREADABLE_REASONS,
  type Lookup,
  type Session,
  type Settings,
  type Token,
} from '@/core/records';
import type { RecordType } from './format';

/** zod drops a field that its schema lacks, so the compiler is made to ask for every one. */
type EveryField<Value> = Record<keyof Value, z.ZodMiniType>;

const count = z.int().check(z.nonnegative());
const pixels = z.number().check(z.positive());
const texts = z.array(z.string());

export const sessionRecord: RecordType<Session> = {
  schema: z
    .object({
      id: z.string(),
      photoUri: z.string(),
      origin: z._default(z.enum(['taken', 'chosen', 'unknown']), 'unknown'),
      libraryAssetId: z._default(z.nullable(z.string()), null),
      width: pixels,
      height: pixels,
      createdAt: z.iso.datetime(),
      cursor: z.int(),
      lookupIds: texts,
    } satisfies EveryField<Session>)
    .check(z.refine(({ cursor, lookupIds }) => (lookupIds.length ? cursor in lookupIds : cursor === -1))),
  upgrades: {
    // Only a taken photo was ever added to the library.
    1: (session) => (session.libraryAssetId ? { ...session, origin: 'taken' } : session),
  },
};

const tokenSchema = z.object({
  text: z.string(),
  start: count,
  end: count,
  kind: z.enum(TOKEN_KINDS),
  readings: texts,
  entryKeys: texts,
  confidence: z.number(),
  reason: z.optional(z.enum(UNREADABLE_REASONS)),
  spoken: z.optional(z.string()),
  doubtful: z.optional(z.boolean()),
  formation: z.optional(z.object({ kind: z.enum(FORMATION_KINDS), base: z.optional(z.string()) })),
  wrapped: z.optional(z.object({ before: count, after: count })),
} satisfies EveryField<Token>);

export const lookupRecord: RecordType<Lookup> = {
  schema: z.object({
    id: z.string(),
    sessionId: z.string(),
    strokes: z.array(z.array(z.object({ x: z.number(), y: z.number() }))),
    brushWidth: z.number(),
    bbox: z.object({ x: z.number(), y: z.number(), w: z.number(), h: z.number() }),
    status: z.enum(['pending', 'done', 'empty', 'error']),
    tokens: z.array(tokenSchema),
    outdated: z.optional(z.boolean()),
    createdAt: z.iso.datetime(),
  } satisfies EveryField<Lookup>),
  upgrades: {
    // Format 1 has no spoken tones or doubt, and has readings that the dictionary now leaves out.
    1: (lookup) => (lookup.status === 'done' ? { ...lookup, outdated: true } : lookup),
  },
};

export const settingsRecord: RecordType<Settings> = {
  schema: z.object({ pinyinSize: z._default(z.enum(['L', 'XL']), 'L') } satisfies EveryField<Settings>),
};
