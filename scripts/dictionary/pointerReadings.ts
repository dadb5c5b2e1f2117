import { MAX_WORD_LENGTH } from '@/core/language/dictionary/contract';
import { distinctReadings } from '@/core/language/readings/distinctReadings';
import type { DictEntry } from '@/core/records';

import { entriesRead, type Headwords } from './headword';

const POINTER =
  /^(\([^)]*\) ?)?((\w+ )*variant of|used in|see) (\S+\|)?(?<word>[^\s[]+) ?\[(?<pinyin>[^\]]+)\]/;
const PRONUNCIATION_NOTE = /^(also|Taiwan) pr\. /;
/** CC-CEDICT may follow "variant of" with a plain gloss of the other word: /variant of 屌[diao3]/penis/. */
const GLOSSED_VARIANT = /^(old )?variant of /;

/** 儿 has this reading only as the end of another word's syllable. */
const BARE_ERHUA = 'r';

/** Whether an entry has no meaning of its own, and only sends the reader to another word. */
export function isPointer({ senses }: DictEntry): boolean {
  const [first = '', ...rest] = senses;
  const isGloss = (sense: string): boolean => GLOSSED_VARIANT.test(first) && !/\(|used/.test(sense);
  return (
    POINTER.test(first) &&
    rest.every((sense) => POINTER.test(sense) || PRONUNCIATION_NOTE.test(sense) || isGloss(sense))
  );
}

/** Whether each word that `entry` points to is another headword, which the app reads with this very sound. */
function isReadElsewhere(entry: DictEntry, headwords: Headwords): boolean {
  const sound = entry.pinyinNumbered.toLowerCase();
  return entry.senses.every((sense) => {
    const { word } = POINTER.exec(sense)?.groups ?? {};
    if (!word) return true;
    const targets =
      word === entry.simplified || word.length > MAX_WORD_LENGTH ? [] : (headwords.get(word) ?? []);
    return targets.some(({ pinyinNumbered }) => ` ${pinyinNumbered.toLowerCase()}`.includes(` ${sound}`));
  });
}

/**
 * The entries of each reading that belongs to another word, such as 上's shǎng in 上声, if the word has another.
 * A character keeps its commonest reading, which any word that the dictionary lacks is likely to need.
 */
export function pointerEntries(
  headwords: Headwords,
  commonestOf: (text: string) => string | undefined,
): Headwords {
  const found: Headwords = new Map();
  for (const [text, entries] of headwords) {
    if (entries.length === 1) continue;
    const pointers = distinctReadings(entries).flatMap((reading) => {
      const alike = entriesRead(reading, entries);
      const points =
        reading !== commonestOf(text) &&
        alike.every((entry) => isPointer(entry) && isReadElsewhere(entry, headwords));
      return points || reading === BARE_ERHUA ? alike : [];
    });
    if (pointers.length > 0 && pointers.length < entries.length) found.set(text, pointers);
  }
  return found;
}
