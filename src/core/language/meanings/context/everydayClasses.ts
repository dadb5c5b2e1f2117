import type { Dictionary, WordClass } from '../../dictionary/contract';
import { ADVERB, DEGREE, MODAL, PREPOSITION } from '../../readings/rules/vocabulary';
import { entriesOfPart } from '../entriesOfPart';
import { orderedSenses } from '../orderedSenses';
import { isVerbWording, wordingsOf } from '../sense';

const FUNCTION_WORDS = new Set(
  [ADVERB, DEGREE, MODAL, PREPOSITION, '有|上|下|以前|以后|所有|可是|可能|真的|无法|最好']
    .join('|')
    .split('|'),
);

/**
 * The parts of speech that a word plays in its everyday meaning. The dictionary's classes allow all that it can
 * be, so that 猫 and 花 are verbs there.
 */
export function everydayClasses(
  text: string,
  reading: string | undefined,
  dictionary: Dictionary,
): WordClass[] {
  const senses = orderedSenses(entriesOfPart(text, reading ?? '', dictionary), dictionary);
  const wordings = senses[0] ? wordingsOf(senses[0]) : [];
  const onlyVerb = wordings.length > 0 && wordings.every(isVerbWording);
  const listed = dictionary.classesOf(text);
  const isFunctionWord = FUNCTION_WORDS.has(text);
  const isCounted = senses.some((sense) => sense.text.includes('CL:'));
  const isNoun = !onlyVerb && !isFunctionWord && (isCounted || listed.includes('noun'));
  const plays: Partial<Record<WordClass, boolean>> = {
    verb: wordings.some(isVerbWording),
    noun: isNoun,
    adjective: listed.includes('adjective') && !isFunctionWord && !isCounted && !onlyVerb,
    adverb: listed.includes('adverb') && !isCounted && !onlyVerb,
  };
  return [...new Set<WordClass>([...listed, 'verb', 'noun'])].filter((name) => plays[name] ?? true);
}
