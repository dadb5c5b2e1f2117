import { memoize } from 'es-toolkit/function';

import { decodeSense, type Sense } from '@/core/language/meanings/sense';
import { sameReading } from '@/core/language/readings/distinctReadings';
import { PLAIN_SURNAMES } from '@/core/language/dictionary/surnames';

import { isProperName } from './cedict';
import type { Headwords } from './headword';
import { LEAST_COMMON_COUNT } from './wordCounts';
import type { WordModel } from './wordModel';

/** A word is taken for chance if it counts less than `rarerThan`, and two words spell it `odds` times as often. */
interface Bar {
  rarerThan: number;
  odds: number;
  /** Rarer characters are counted mostly where jieba failed to find a word, and seldom stand by themselves. */
  leastPartCount: number;
}

const ORDINARY: Bar = { rarerThan: LEAST_COMMON_COUNT, odds: 0.5, leastPartCount: 5000 };
/** Children meet slang, jargon and minor names far less than jieba's newspapers did. */
const SPECIAL: Bar = { ...ORDINARY, odds: 0.1 };
/** A county or a district that is meant has 县 or 区 after it, which makes a longer headword. */
const SMALL_PLACE: Bar = { ...ORDINARY, rarerThan: 300, odds: 0 };
/** Shown to a child by chance, such a word does the most harm. */
const ADULT: Bar = { ...ORDINARY, odds: 0, leastPartCount: 1000 };

const SPECIAL_LABEL =
  /\([^)]*\b(slang|dialect|literary|archaic|old|Tw|HK|Cantonese|neologism|Buddhism|TCM|computing|law|finance)\b/;
const SMALL_PLACE_SENSE = /^see \S+[县区乡镇]\[|\b(county|district|township) (in|of)\b/i;
/** These are counted often, but only ever end a word. */
const SUFFIX = /^[子儿者性化式们员师家族型度率]$/;
/** A verb's result, which its English seldom names. */
const COMPLEMENT = /^[完掉住出走开到上下死成好错坏破光满进去回起]$/;
const EMPTY_WORDS = new Set(
  'the and sth one for with out etc lit fig used something somebody oneself'.split(' '),
);
const STEM_LENGTH = 4;

/** The beginnings of the English words that carry a sense's meaning. */
function stemsOf({ text }: Sense): string[] {
  const plain = text.toLowerCase().replace(/\([^)]*\)/g, '');
  const words: string[] = plain.match(/[a-z]{3,}/g) ?? [];
  return words.filter((word) => !EMPTY_WORDS.has(word)).map((word) => word.slice(0, STEM_LENGTH));
}

/** Tells whether a headword is likelier to be two everyday words that spell it by chance, and would then mislead. */
export function chanceJudge(headwords: Headwords, { counts, total }: WordModel): (text: string) => boolean {
  const sensesOf = (text: string): Sense[] =>
    headwords.get(text)!.flatMap(({ senses }) => senses.map(decodeSense));
  const stemsOfPart = memoize((part: string) => new Set(sensesOf(part).flatMap(stemsOf)));

  /** None for a word that would mislead nobody, as 吃完 ("to finish eating") would not. */
  function barFor(text: string, parts: [string, string]): Bar | undefined {
    const senses = sensesOf(text);
    // A row of data/senses/ has made its first sense the everyday one.
    if (senses.length === 0 || senses.some(({ rank }) => rank)) return undefined;
    if (senses.every(({ adult }) => adult)) return ADULT;
    const stems = stemsOf(senses[0]!);
    const echoed = parts.filter((part) => stems.some((stem) => stemsOfPart(part).has(stem))).length;
    if (headwords.get(text)!.every(isProperName)) {
      if (text.length > 2) return echoed === 0 && !PLAIN_SURNAMES.has(parts[0]) ? SPECIAL : undefined;
      if (senses.every((sense) => SMALL_PLACE_SENSE.test(sense.text))) return SMALL_PLACE;
      return PLAIN_SURNAMES.has(parts[0]) ? undefined : SPECIAL;
    }
    if (senses.every((sense) => sense.adult || SPECIAL_LABEL.test(sense.text))) return SPECIAL;
    const hasResult = senses[0]!.text.startsWith('to ') && COMPLEMENT.test(parts[1]);
    return text.length > 2 || echoed === parts.length || hasResult ? undefined : ORDINARY;
  }

  function isSpeltBy(text: string, cut: number): boolean {
    const parts: [string, string] = [text.slice(0, cut), text.slice(cut)];
    const [first = 0, second = 0] = parts.map((part) => counts.get(part));
    const count = counts.get(text)!;
    if (
      Math.min(first, second) < ADULT.leastPartCount ||
      count >= SMALL_PLACE.rarerThan ||
      SUFFIX.test(parts[1])
    )
      return false;
    // Where the readings differ, a wrong guess would show wrong pinyin, so only the list may part such a word.
    const reading = parts.map((part) => headwords.get(part)![0]!.pinyinMarked).join(' ');
    if (!headwords.get(text)!.every(({ pinyinMarked }) => sameReading(pinyinMarked, reading))) return false;
    const bar = barFor(text, parts);
    if (!bar || count >= bar.rarerThan || Math.min(first, second) < bar.leastPartCount) return false;
    return (first * second) / total >= bar.odds * count;
  }

  return (text) =>
    text.length === 2 ? isSpeltBy(text, 1) : text.length === 3 && (isSpeltBy(text, 1) || isSpeltBy(text, 2));
}
