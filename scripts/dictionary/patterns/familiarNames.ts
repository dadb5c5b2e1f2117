import { capitalize } from 'es-toolkit/string';

import { makeEntry } from '../cedict';
import { readWordList } from '../dataFiles';
import { entriesRead } from '../headword';
import type { PatternSources, PatternWord } from './patternWord';

const NAMES = 'patterns/names.txt';

/** 小明 must win against 小 + 明天, but 军军 must not win against 陆军 + 军需. */
const PREFIXED_COUNT = 3000;
const DOUBLED_COUNT = 20;

/** 小明, 老王 and 丽丽. Each character has its first reading, unless the list gives the name's. */
export function familiarNames({ headwords, report }: PatternSources): PatternWord[] {
  return readWordList(NAMES, report).flatMap(({ text, reading }): PatternWord[] => {
    const parts = Array.from(text).flatMap((character, index) => {
      const entries = headwords.get(character) ?? [];
      return (reading ? entriesRead(reading.split(' ')[index] ?? '', entries) : entries).slice(0, 1);
    });
    if (parts.length < text.length) {
      report(NAMES, `${text} has no reading ${reading ?? 'at all'}.`);
      return [];
    }
    const isDoubled = text[0] === text[1];
    const syllables = parts.map((part) => part.pinyinNumbered);
    const pinyin = isDoubled ? capitalize(syllables.join(' ')) : syllables.map(capitalize).join(' ');
    const entry = makeEntry(parts.map((part) => part.traditional).join(''), text, pinyin, ['a name']);
    return [
      {
        text,
        entries: [entry],
        formation: { kind: 'name' },
        count: isDoubled ? DOUBLED_COUNT : PREFIXED_COUNT,
      },
    ];
  });
}
