import type { DictEntry } from '@/core/records';

/** Names an entry by its content, since rows move when the dictionary is updated. */
export function entryKey({ traditional, simplified, pinyinNumbered }: DictEntry): string {
  return `${traditional} ${simplified} [${pinyinNumbered}]`;
}
