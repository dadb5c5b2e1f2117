import * as z from 'zod/mini';
import type { Lookup, Session, Settings } from '@/core/records';

const count = z.int().check(z.nonnegative());
const pixels = z.number().check(z.positive());
const texts = z.array(z.string());

export const sessionSchema: z.ZodMiniType<Session> = z
  .object({
    id: z.string(),
    photoUri: z.string(),
    origin: z._default(z.enum(['taken', 'chosen', 'unknown']), 'unknown'),
    libraryAssetId: z.nullable(z.string()),
    width: pixels,
    height: pixels,
    createdAt: z.iso.datetime(),
    cursor: z.int(),
    lookupIds: texts,
  })
  .check(z.refine(({ cursor, lookupIds }) => (lookupIds.length ? cursor in lookupIds : cursor === -1)));

const tokenSchema = z.object({
  text: z.string(),
  start: count,
  end: count,
  kind: z.enum(['word', 'unknownWord', 'unreadable', 'punct', 'latin', 'blank']),
  readings: texts,
  entryKeys: texts,
  confidence: z.number(),
  reason: z.optional(z.enum(['traditional', 'tooSmall'])),
  spoken: z.optional(z.string()),
  doubtful: z.optional(z.boolean()),
  formation: z.optional(
    z.object({
      kind: z.enum(['briefAction', 'doubled', 'erhua', 'number', 'ordinal', 'name']),
      base: z.optional(z.string()),
    }),
  ),
  wrapped: z.optional(z.object({ before: count, after: count })),
});

export const lookupSchema: z.ZodMiniType<Lookup> = z.object({
  id: z.string(),
  sessionId: z.string(),
  strokes: z.array(z.array(z.object({ x: z.number(), y: z.number() }))),
  brushWidth: z.number(),
  bbox: z.object({ x: z.number(), y: z.number(), w: z.number(), h: z.number() }),
  status: z.enum(['pending', 'done', 'empty', 'error']),
  tokens: z.array(tokenSchema),
  createdAt: z.iso.datetime(),
});

export const settingsSchema: z.ZodMiniType<Settings> = z.object({ pinyinSize: z.enum(['L', 'XL']) });
