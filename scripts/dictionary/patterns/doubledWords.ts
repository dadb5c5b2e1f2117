import { uniq, uniqBy } from 'es-toolkit/array';

import { syllablesOf } from '@/core/language/dictionary/readingOf';
import type { DictEntry } from '@/core/records';

import { makeEntry } from '../cedict';
import { entriesRead, type Headwords, referenceTo } from '../headword';
import {
  commonEntries,
  inNeutralTone,
  isNew,
  listedBases,
  type PatternSources,
  type PatternWord,
} from './patternWord';

const DOUBLED = 'patterns/doubled.txt';
const LISTED_COUNT = 500;
const LEAST_BASE_COUNT = 100;
const MEASURE_WORD = /^classifier for/;
const DOUBLED_PAIR = /^(\p{Script=Han})\1(\p{Script=Han})\2$/u;

const doubled = (items: string[]): string[] => items.flatMap((item) => [item, item]);

/** 弯弯 from 弯, and 安安静静 from 安静. */
function doubledWord(base: string, entries: DictEntry[], count: number, headwords: Headwords): PatternWord {
  /** Doubling restores a neutral syllable's tone: qīng chu, but qīng qīng chǔ chǔ. */
  function stressed(syllable: string, index: number): string {
    const readings = (headwords.get(base.charAt(index)) ?? []).map((entry) => entry.pinyinNumbered);
    return (
      readings.find((reading) => reading !== syllable && inNeutralTone(reading) === syllable) ?? syllable
    );
  }
  const text = doubled(Array.from(base)).join('');
  const made = entries.map((entry) => {
    const pinyin = doubled(syllablesOf(base, entry.pinyinNumbered).map(stressed)).join(' ');
    return makeEntry(doubled(Array.from(entry.traditional)).join(''), text, pinyin, [referenceTo(entry)]);
  });
  return {
    text,
    entries: uniqBy(made, (entry) => entry.pinyinMarked),
    formation: { kind: 'doubled', base },
    count,
  };
}

/** The listed characters, doubled even where the dictionary has that spelling with another reading. */
function doubledCharacters(sources: PatternSources): PatternWord[] {
  const { headwords, report } = sources;
  return [...listedBases(DOUBLED, sources)].flatMap(([base, entries]) => {
    const word = doubledWord(base, entries, LISTED_COUNT, headwords);
    const known = commonEntries(headwords.get(word.text));
    if (word.entries.some(({ pinyinMarked }) => entriesRead(pinyinMarked, known).length === 0)) return [word];
    report(DOUBLED, `${word.text} is in the dictionary already.`);
    return [];
  });
}

/** As AABB: the common adjectives, the verbs that pair two actions (挨挤), and any other word that jieba has seen so. */
function doubledPairs({ headwords, seen }: PatternSources): PatternWord[] {
  /** 爸爸妈妈 is two words of kinship, each with a neutral syllable, and not 爸妈 doubled. */
  const isKinship = (character: string): boolean =>
    commonEntries(headwords.get(character + character)).some(({ pinyinNumbered }) =>
      pinyinNumbered.endsWith('5'),
    );
  const bases = [...seen].flatMap(([text, { count, tag }]) => {
    if (text.length === 2 && tag.startsWith('a') && count >= LEAST_BASE_COUNT && text[0] !== text[1])
      return [text];
    return DOUBLED_PAIR.test(text) ? [text.replace(DOUBLED_PAIR, '$1$2')] : [];
  });
  const isAction = (text: string): boolean =>
    commonEntries(headwords.get(text)).some(({ senses }) => senses.some((sense) => sense.startsWith('to ')));
  const pairedActions = [...headwords.keys()].filter(
    (text) => text.length === 2 && text[0] !== text[1] && seen.has(text) && [...text, text].every(isAction),
  );
  return uniq([...bases, ...pairedActions])
    .filter((base) => !Array.from(base).every(isKinship))
    .map((base) => doubledWord(base, commonEntries(headwords.get(base)), 0, headwords));
}

/** 一 and a doubled measure word, "one after another": 一排排, 一扇扇. */
function doubledMeasureWords({ headwords, seen }: PatternSources): PatternWord[] {
  return [...seen].flatMap(([base, { count }]) => {
    if (base.length > 1 || count < LEAST_BASE_COUNT) return [];
    const asMeasure = headwords
      .get(base)
      ?.filter(({ senses }) => senses.some((sense) => MEASURE_WORD.test(sense)));
    const word = doubledWord(base, commonEntries(asMeasure), LEAST_BASE_COUNT, headwords);
    const entries = word.entries.map(({ traditional, simplified, pinyinNumbered, senses }) =>
      makeEntry(`一${traditional}`, `一${simplified}`, `yi1 ${pinyinNumbered}`, senses),
    );
    return [{ ...word, text: `一${word.text}`, entries }];
  });
}

export function doubledWords(sources: PatternSources): PatternWord[] {
  const inferred = [...doubledPairs(sources), ...doubledMeasureWords(sources)];
  return [
    ...doubledCharacters(sources),
    ...inferred.filter((word) => word.entries.length > 0 && isNew(word, sources.headwords)),
  ];
}
