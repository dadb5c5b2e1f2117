import { readingOf } from '@/core/language/dictionary/readingOf';
import type { DictEntry } from '@/core/records';

const ENTRY = /^(\S+) (\S+) \[([^\]]+)\] \/([^\t]+)\/$/;

export function makeEntry(
  traditional: string,
  simplified: string,
  pinyinNumbered: string,
  senses: string[],
): DictEntry {
  return {
    traditional,
    simplified,
    pinyinNumbered,
    pinyinMarked: readingOf(simplified, pinyinNumbered),
    senses,
  };
}

/** Parses text in CC-CEDICT's format: `長高 长高 [zhang3 gao1] /to grow taller/`. `source` names it in errors. */
export function parseCedict(text: string, source: string): DictEntry[] {
  return text.split('\n').flatMap((raw, index) => {
    const line = raw.trim();
    if (!line || line.startsWith('#')) return [];
    const [, traditional, simplified, pinyin, senses] = ENTRY.exec(line) ?? [];
    if (!traditional || !simplified || !pinyin || !senses) {
      throw new Error(
        `${source}, line ${index + 1}: expected "繁體 简体 [pin1 yin1] /sense/", found "${line.slice(0, 60)}"`,
      );
    }
    return [makeEntry(traditional, simplified, pinyin, senses.split('/'))];
  });
}

/** CC-CEDICT capitalises the pinyin of names. */
export function isProperName({ pinyinMarked }: DictEntry): boolean {
  return pinyinMarked !== pinyinMarked.toLowerCase();
}
