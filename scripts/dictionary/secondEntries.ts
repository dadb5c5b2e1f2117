import type { WordClass } from '@/core/language/dictionary/contract';
import { syllablesOf } from '@/core/language/dictionary/readingOf';
import type { DictEntry } from '@/core/records';

import { makeEntry } from './cedict';
import { type Headwords, referenceTo } from './headword';
import type { WordModel } from './wordModel';

/** A grammar word, its reading as one, and the words that it can follow or precede. */
interface GrammarWord {
  pinyin: string;
  follows?: WordClass[] | 'any';
  precedes?: WordClass[] | 'any';
}

/** Frequency alone would also offer 还书 as hái shū, so only these words may be read out of a headword. */
const GRAMMAR_WORDS: Record<string, GrammarWord> = {
  了: { pinyin: 'le5', follows: 'any', precedes: 'any' },
  的: { pinyin: 'de5', follows: 'any', precedes: 'any' },
  着: { pinyin: 'zhe5', follows: ['verb', 'adjective'], precedes: 'any' },
  得: { pinyin: 'de5', follows: ['verb', 'adjective'], precedes: ['verb', 'adjective', 'adverb'] },
  地: { pinyin: 'de5', follows: ['adverb', 'adjective'], precedes: ['verb'] },
  都: { pinyin: 'dou1', follows: 'any', precedes: ['verb', 'adjective'] },
  和: { pinyin: 'he2', follows: 'any', precedes: ['noun'] },
  中: { pinyin: 'zhong1', follows: ['noun', 'verb'] },
  还: { pinyin: 'hai2', precedes: ['verb', 'adjective'] },
  更: { pinyin: 'geng4', precedes: ['verb', 'adjective'] },
  要: { pinyin: 'yao4', precedes: 'any' },
  只: { pinyin: 'zhi3', follows: 'any' },
  将: { pinyin: 'jiang1', follows: ['noun'] },
  好: { pinyin: 'hao3', precedes: ['adjective'] },
  行: { pinyin: 'xing2', follows: ['adverb'] },
  为: { pinyin: 'wei4', precedes: ['noun', 'pronoun'] },
};
/** How many times likelier than the headword its two words must be: to be offered, and to come first. */
const ODDS_TO_OFFER = 0.7;
const ODDS_TO_LEAD = 25;

interface SecondEntry {
  entry: DictEntry;
  leads: boolean;
}

/** The everyday reading of a headword that is, more often than not, two words side by side: dào le for 到了. */
export function secondEntryOf(
  text: string,
  headwords: Headwords,
  model: WordModel,
  classes: Map<string, WordClass[]>,
): SecondEntry | null {
  const own = headwords.get(text) ?? [];
  const count = model.counts.get(text);
  if (!count) return null;

  for (const side of ['follows', 'precedes'] as const) {
    const character = side === 'follows' ? text.slice(-1) : text.charAt(0);
    const rest = side === 'follows' ? text.slice(0, -1) : text.slice(1);
    const { pinyin, [side]: allowed } = GRAMMAR_WORDS[character] ?? {};
    const other = headwords.get(rest);
    if (
      !other ||
      !model.counts.has(rest) ||
      !(allowed === 'any' || allowed?.some((name) => classes.get(rest)!.includes(name)))
    )
      continue;

    const odds = (model.counts.get(character)! * model.counts.get(rest)!) / model.total / count;
    const position = side === 'follows' ? -1 : 0;
    const known = own.some(
      (entry) => syllablesOf(text, entry.pinyinNumbered).at(position)?.toLowerCase() === pinyin,
    );
    const grammar = headwords.get(character)?.find((entry) => entry.pinyinNumbered === pinyin);
    if (odds < ODDS_TO_OFFER || known || !grammar) continue;

    const parts = side === 'follows' ? [other[0]!, grammar] : [grammar, other[0]!];
    const traditional = parts.map((part) => part.traditional).join('');
    const numbered = parts.map((part) => part.pinyinNumbered).join(' ');
    return {
      entry: makeEntry(traditional, text, numbered, parts.map(referenceTo)),
      leads: odds >= ODDS_TO_LEAD,
    };
  }
  return null;
}
