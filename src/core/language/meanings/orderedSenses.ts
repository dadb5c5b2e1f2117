import { sortBy, uniqBy } from 'es-toolkit/array';

import type { DictEntry } from '@/core/records';
import { sameReading } from '../readings/distinctReadings';
import { isPointer, type Lexicon, pointerIn } from './pointer';
import { decodeSense, type Sense } from './sense';

const NOTE =
  /^(\([^)]*\) ?)?(surname |Kangxi radical |CL:|(also|Taiwan|colloquial) pr\. |(see also|also written|abbr\. to) )/;
/** An idiom's literal sense is among them, since a sentence means its other one. */
const UNUSUAL =
  /^\((literary|old|archaic|classical|dialect|Cantonese|Tw|HK|neologism)\b|^\(?lit\.(?! and )(?!.*fig\.)/;

/** A note says something about a word, such as its measure word, and is no meaning of it. */
export function isNote({ text, rank }: Sense): boolean {
  return !rank && (NOTE.test(text) || isPointer(text));
}

export function isPlainMeaning(sense: Sense): boolean {
  return !sense.adult && !isNote(sense);
}

function inOrder(senses: Sense[]): Sense[] {
  return sortBy(senses, [
    (sense) => sense.rank ?? Infinity,
    (sense) => Number(isNote(sense)),
    (sense) => Number(UNUSUAL.test(sense.text)),
  ]);
}

const sameWord = (a: DictEntry, b: DictEntry): boolean =>
  a.simplified === b.simplified && sameReading(a.pinyinMarked, b.pinyinMarked);

/**
 * The senses of some entries of one word, everyday ones first, with each pointer followed. A word with no
 * meaning of its own takes all those of its synonym; any other pointer gains the first meaning of its word.
 */
export function orderedSenses(entries: DictEntry[], lexicon: Lexicon, visited: DictEntry[] = []): Sense[] {
  const own = inOrder(entries.flatMap((entry) => entry.senses.map(decodeSense)));
  const path = [...visited, ...entries];
  const borrows = !own.some(isPlainMeaning);
  const borrowed: Sense[] = [];

  const followed = own.flatMap((sense): Sense[] => {
    const pointer = pointerIn(sense.text, lexicon);
    if (!pointer?.entries.length) return [sense];
    const targets = pointer.entries.filter((target) => !path.some((entry) => sameWord(entry, target)));
    // Variant traditional forms share one simplified form, which would be called a variant of itself.
    if (targets.length === 0) return borrows && visited.length === 0 ? [sense] : [];

    const meanings = orderedSenses(targets, lexicon, path);
    const first = meanings.find((meaning) => !meaning.adult);
    const adult =
      sense.adult || (meanings.some((meaning) => meaning.adult) && !meanings.some(isPlainMeaning));
    if (borrows && pointer.isSynonym) {
      borrowed.push(...meanings.map((meaning) => (adult ? { ...meaning, adult } : meaning)));
      return [{ ...sense, adult }];
    }
    const gloss = adult ? meanings[0] : first;
    return [
      { ...sense, adult, text: gloss && !pointer.isExplained ? `${sense.text}: ${gloss.text}` : sense.text },
    ];
  });

  const ranked = followed.filter((sense) => sense.rank && !isPointer(sense.text));
  return uniqBy([...ranked, ...borrowed, ...followed], (sense) => sense.text);
}
