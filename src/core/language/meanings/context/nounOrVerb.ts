import { codePointLength } from '@/core/text/codePoints';
import { PERSON } from '../../readings/rules/vocabulary';
import { isPlainMeaning } from '../orderedSenses';
import { isVerb, isVerbWording, type Sense, wordingsOf } from '../sense';
import type { Setting } from './wordInLine';

const AS_NOUN = [
  '!是… !<verb>|# 的 _ #|是|很|太|真|非常|吗|了|都|也|里|中|上|下|和|不|会|已经',
  '<verb> 的 _ #|是|很|中',
  `${PERSON}|<name> 的 _ !着|过|得|起来|<pronoun>`,
  '个|*个|*些|种|*种|份|次|项|条|场|张|幅|本|任何|什么|根据|按照 _ #|是|很|吗|了|吧|都|里|中|上|不',
];
const SURELY_VERB = [
  '!的|个|*个|太|上|下|<verb> _ 了 !#|吗|吧',
  '!的|个|*个|<verb> _ 着 !#',
  '地 _ 了|着|起来|出|下',
];
const AS_VERB = [
  '别|不要|正在|不想|请|学会|去|一起|互相|不能|可以|应该|必须|不会|开始|怎么 _ !的|里|上',
  `${PERSON} _ 着|过`,
  `${PERSON}|<name>|会|能|不|要|想|也|都|就 _ ${PERSON}`,
  '_ 一下|起来',
];
/** A labelled sense, such as "(math.)" or "(bound form)", is not what a word usually becomes. */
const LABELLED = /^\(|^[A-Z]|fig\.|classifier|measure word/;

/** A verb is a noun where a noun is due, and the other way round: 他的[决定], 不要[笑话]他. */
export function asNounOrVerb({ word, is, fitting }: Setting, senses: Sense[]): Sense | undefined {
  const [first, ...others] = senses.filter(isPlainMeaning);
  const kinds = new Set(first ? wordingsOf(first).map(isVerbWording) : []);
  // A line that gives both needs no choosing.
  if (kinds.size !== 1) return undefined;
  const leadsAsVerb = kinds.has(true);
  if (!leadsAsVerb && is('<adjective>|<adverb>|<pronoun>|<number>')) return undefined;
  const candidates = others.filter((sense) => isVerb(sense) !== leadsAsVerb && !LABELLED.test(sense.text));
  // Most senses of a character are those of its compounds, so one that no row lists needs a sure sign.
  const isCharacter = codePointLength(word.text) === 1;
  const likely = candidates.find(({ rank }) => rank || !isCharacter);
  const asNoun = likely ? AS_NOUN : [];
  const asVerb = likely && is('<noun>') ? [...SURELY_VERB, ...AS_VERB] : SURELY_VERB;
  const pattern = fitting(leadsAsVerb ? asNoun : asVerb);
  const other = likely ?? candidates[0];
  return other && pattern
    ? { ...other, chosenBy: `${leadsAsVerb ? 'a noun' : 'a verb'}, by ${pattern}` }
    : undefined;
}
