import { uniqBy } from 'es-toolkit/array';
import { capitalize } from 'es-toolkit/string';

import { sameReading } from '@/core/readings/distinctReadings';
import { syllablesOf } from '@/core/readings/readingOf';
import type { DictEntry, Formation } from '@/core/records';

import { isProperName, makeEntry } from './cedict';
import { type ListedWord, readWordList, type ReportStale } from './dataFiles';
import { entriesRead, type Headwords, referenceTo } from './headword';
import type { WordCount } from './wordCounts';

/** A word of a school pattern, such as 连一连 or 弯弯, with the count that the word model should assume for it. */
export interface PatternWord {
  text: string;
  entries: DictEntry[];
  formation: Formation;
  count: number;
}

const VERBS = 'patterns/verbs.txt';
const DOUBLED = 'patterns/doubled.txt';
const NAMES = 'patterns/names.txt';

/** These verbs are no actions, or are so often grammar words that two in a row are two words: 要|要求. */
const NEVER_BRIEF =
  '是有在到上下进出来去回过起要会能得成为给让被把对像姓向从使应该可没无将与于和当及以着了同由因至往';
const ACTION = /^(\([^)]*\) )?to (?!be |a |an |the )/;
const LEAST_VERB_COUNT = 100;
const LEAST_ADJECTIVE_COUNT = 100;

/** Each brief form of a verb: what stands between the two copies, and its share of the verb's count. */
const BRIEF_FORMS = [
  { infix: '一', syllable: 'yi1', share: 0.05 },
  { infix: '了', syllable: 'le5', share: 0.01 },
  { infix: '', syllable: '', share: 0.01 },
];
const DOUBLED_COUNT = 500;
const NAME_COUNT = 3000;

const DOUBLED_PAIR = /^(\p{Script=Han})\1(\p{Script=Han})\2$/u;
const doubled = (items: string[]): string[] => items.flatMap((item) => [item, item]);
const neutral = (syllable: string): string => `${syllable.slice(0, -1)}5`;
const commonEntries = (entries: DictEntry[] = []): DictEntry[] =>
  uniqBy(
    entries.filter((entry) => !isProperName(entry)),
    (entry) => entry.pinyinMarked,
  );

/** The entries of each listed character: of the readings named for it, or else of its first reading. */
function listedBases(file: string, headwords: Headwords, report: ReportStale): Map<string, DictEntry[]> {
  const bases = new Map<string, DictEntry[]>();
  for (const { text, reading } of readWordList(file, report)) {
    const entries = commonEntries(headwords.get(text));
    const [entry] = reading ? entriesRead(reading, entries) : entries;
    if (entry) bases.set(text, [...(bases.get(text) ?? []), entry]);
    else report(file, `${text} has no reading ${reading ?? 'at all'}.`);
  }
  return bases;
}

/** The one-character verbs, each with an entry for every reading in which it is an action. */
function actionVerbs(headwords: Headwords, seen: Map<string, WordCount>): Map<string, DictEntry[]> {
  const verbs = new Map<string, DictEntry[]>();
  for (const [text, { count, tag }] of seen) {
    if (text.length > 1 || count < LEAST_VERB_COUNT || NEVER_BRIEF.includes(text)) continue;
    const entries = headwords.get(text) ?? [];
    const isAction = ({ senses }: DictEntry): boolean =>
      senses.slice(0, tag.startsWith('v') ? 4 : 1).some((sense) => ACTION.test(sense));
    const actions = commonEntries(entries.filter(isAction));
    if (actions.length > 0) verbs.set(text, actions);
  }
  return verbs;
}

/** 看一看, 看了看 and 看看, whose second syllable is neutral. */
function briefActions(base: string, entries: DictEntry[], count: number): PatternWord[] {
  return BRIEF_FORMS.map(({ infix, syllable, share }) => ({
    text: base + infix + base,
    entries: entries.map((entry) => {
      const { traditional, pinyinNumbered: verb } = entry;
      const pinyin = infix ? `${verb} ${syllable} ${verb}` : `${verb} ${neutral(verb)}`;
      return makeEntry(traditional + infix + traditional, base + infix + base, pinyin, [referenceTo(entry)]);
    }),
    formation: { kind: 'briefAction', base },
    count: count * share,
  }));
}

/** 弯弯 from 弯, and 安安静静 from 安静. */
function doubledWord(base: string, entries: DictEntry[], count: number, headwords: Headwords): PatternWord {
  /** Doubling restores a neutral syllable's tone: qīng chu, but qīng qīng chǔ chǔ. */
  function stressed(syllable: string, index: number): string {
    const readings = (headwords.get(base.charAt(index)) ?? []).map((entry) => entry.pinyinNumbered);
    const full = readings.find((reading) => reading !== syllable && neutral(reading) === syllable);
    return full ?? syllable;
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

/** The two-character words that are doubled as AABB: the common adjectives, and any that jieba has seen so. */
function doubledPairs(headwords: Headwords, seen: Map<string, WordCount>): PatternWord[] {
  const bases = [...seen].flatMap(([text, { count, tag }]) => {
    if (text.length === 2 && tag.startsWith('a') && count >= LEAST_ADJECTIVE_COUNT && text[0] !== text[1])
      return [text];
    return DOUBLED_PAIR.test(text) ? [text.replace(DOUBLED_PAIR, '$1$2')] : [];
  });
  return bases.map((base) => doubledWord(base, commonEntries(headwords.get(base)), 0, headwords));
}

/** 小明, 老王 or 丽丽. Each character has its first reading, unless the list gives the name's. */
function familiarName({ text, reading }: ListedWord, headwords: Headwords): PatternWord {
  const syllables = reading?.split(' ');
  const parts = Array.from(text).flatMap((character, index) => {
    const entries = headwords.get(character) ?? [];
    return (syllables ? entriesRead(syllables[index] ?? '', entries) : entries).slice(0, 1);
  });
  const isDoubled = text[0] === text[1];
  const pinyin = parts.map(({ pinyinNumbered }, index) =>
    isDoubled && index > 0 ? pinyinNumbered.toLowerCase() : capitalize(pinyinNumbered),
  );
  const entry = makeEntry(parts.map((part) => part.traditional).join(''), text, pinyin.join(' '), [
    "a person's name",
  ]);
  return {
    text,
    entries: parts.length === text.length ? [entry] : [],
    formation: { kind: 'name' },
    count: NAME_COUNT,
  };
}

/**
 * The words that school Chinese makes by a pattern. A listed word (弯弯, 丁丁) is made even where the dictionary
 * has it in another sense; any other only where the dictionary lacks it or has it only as a proper name.
 */
export function patternWords(
  headwords: Headwords,
  seen: Map<string, WordCount>,
  report: ReportStale,
): PatternWord[] {
  const countOf = (text: string): number => seen.get(text)?.count ?? 0;
  const isNew = ({ text }: PatternWord): boolean => commonEntries(headwords.get(text)).length === 0;
  const addsReading = ({ text, entries }: PatternWord): boolean =>
    entries.some(
      (entry) =>
        !commonEntries(headwords.get(text)).some((own) => sameReading(own.pinyinMarked, entry.pinyinMarked)),
    );

  const names = readWordList(NAMES, report).map((name) => familiarName(name, headwords));
  for (const { text, entries } of names)
    if (entries.length === 0) report(NAMES, `${text} cannot be read so.`);
  const doubles = [...listedBases(DOUBLED, headwords, report)].map(([base, entries]) =>
    doubledWord(base, entries, DOUBLED_COUNT, headwords),
  );
  for (const word of doubles)
    if (!addsReading(word)) report(DOUBLED, `${word.text} is in the dictionary already.`);
  const verbs = new Map([...actionVerbs(headwords, seen), ...listedBases(VERBS, headwords, report)]);
  const actions = [...verbs].flatMap(([base, entries]) => briefActions(base, entries, countOf(base)));

  const made = [
    ...names,
    ...doubles.filter(addsReading),
    ...[...actions, ...doubledPairs(headwords, seen)].filter(isNew),
  ];
  return uniqBy(
    made.filter(({ entries }) => entries.length > 0),
    ({ text }) => text,
  );
}

/** 一跳一跳 is 一跳 twice, so it must not be cut into 一 and 跳一跳. */
export function repeatedStepPhrases(made: PatternWord[], headwords: Headwords): string[][] {
  return made
    .filter(({ text, formation }) => text === `${formation.base}一${formation.base}`)
    .map(({ text }) => {
      const step = text.slice(1);
      const words = headwords.has(step) ? [step] : Array.from(step);
      return [...words, ...words];
    });
}
