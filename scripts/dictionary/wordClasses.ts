import { codePointLength } from '@/core/text/codePoints';
import type { WordClass } from '@/core/language/dictionary/contract';
import type { DictEntry, Formation } from '@/core/records';

import { isProperName } from './cedict';

type InferredClass = Exclude<WordClass, 'name' | 'place'>;

/** jieba gives a word one tag, though most play several parts, so the English senses are asked too. */
const EVIDENCE: Record<InferredClass, { tag?: RegExp; sense?: RegExp; shape?: RegExp }> = {
  verb: { tag: /^v/, sense: /^to (?!a |an |the |some )/ },
  adjective: { tag: /^(a|z$)/, sense: /^[a-z-]+(ful|ous|ive|less|ble|[dkmprstvz]y|ed)$/, shape: /(.)\1/u },
  adverb: { tag: /^(d|ad)/, sense: /^[a-z]{3,}ly$/ },
  noun: { tag: /^(n|ng|vn|an)$/, sense: /^CL:/ },
  pronoun: { tag: /^r/ },
  number: { shape: /^第?[〇零一二两三四五六七八九十百千万亿几半]+$/ },
};
/** A character's later senses are mostly those of the compounds that it forms. */
const SENSES_OF_A_CHARACTER = 2;

const CLASS_BY_FORMATION: Partial<Record<Formation['kind'], WordClass>> = {
  briefAction: 'verb',
  doubled: 'adjective',
  name: 'name',
};

export function wordClasses(
  headword: string,
  entries: DictEntry[],
  tag: string,
  formation?: Formation,
): WordClass[] {
  const madeAs = formation && CLASS_BY_FORMATION[formation.kind];
  if (madeAs) return [madeAs];
  const isCharacter = codePointLength(headword) === 1;
  const senses = entries
    .filter((entry) => entry.pinyinMarked === entries[0]?.pinyinMarked)
    .flatMap((entry) => entry.senses.slice(0, isCharacter ? SENSES_OF_A_CHARACTER : undefined))
    .flatMap((sense) => sense.replace(/\([^)]*\)/g, '').split(';'))
    .map((sense) => sense.trim());
  const classes: WordClass[] = (Object.keys(EVIDENCE) as InferredClass[]).filter((name) => {
    const evidence = EVIDENCE[name];
    return (
      evidence.tag?.test(tag) ||
      evidence.shape?.test(headword) ||
      senses.some((sense) => evidence.sense?.test(sense))
    );
  });
  // jieba also tags many plain words as places (美丽), so a place must be a name in CC-CEDICT too.
  if (tag === 'ns' && isProperName(entries[0]!)) classes.push('place');
  if (entries.every(isProperName)) classes.push('name');
  return classes;
}
