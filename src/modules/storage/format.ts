import type * as z from 'zod/mini';

/** Raised when a stored field changes its meaning. A field that is only added needs a default instead. */
export const FORMAT = 2;

type Fields = Record<string, unknown>;

export interface RecordType<Value> {
  schema: z.ZodMiniType<Value>;
  /** Under each earlier format in which this type differed, the step from it to the next format. */
  upgrades?: Record<number, (fields: Fields) => Fields>;
}

export function encodeRecord(value: object): string {
  return JSON.stringify({ format: FORMAT, ...value });
}

/** Throws if the record fails its check, or is not in this format or an earlier one. */
export function decodeRecord<Value>(json: string, { schema, upgrades }: RecordType<Value>): Value {
  let fields = JSON.parse(json) as Fields;
  const { format } = fields;
  if (typeof format !== 'number' || !Number.isInteger(format) || format < 1 || format > FORMAT)
    throw new Error(`Unknown format ${String(format)}`);
  for (let from = format; from < FORMAT; from++) fields = upgrades?.[from]?.(fields) ?? fields;
  return schema.parse(fields);
}
