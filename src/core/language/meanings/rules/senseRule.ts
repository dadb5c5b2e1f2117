export interface SenseRule {
  /** Patterns of the words around, as described in readings/wordPatterns.ts. Any one may fit. */
  when: string[];
  /** For each word, the sense that then comes first, named as `senseNamed` describes. */
  lead: Record<string, string>;
}

// Terms that many patterns share.
export const NUMBER = '<number>|多少|好几|几十|十几';
export const COUNTING = `${NUMBER}|这|那|每|哪|各|整`;
export const PERSON = '<pronoun>|<name>|*们|爸爸|妈妈|爷爷|奶奶|哥哥|姐姐|弟弟|妹妹|老师|朋友|同学|客人';
export const THING = `${PERSON}|<noun>|<place>`;
export const LOCATION = '上|下|里|中|旁|*上|*下|*里|*中|*边|*面';
export const BEFORE_NOUN = '的|个|*个|*些|张|幅|把|种|*种|份|次|*次|条|件|本|块|座|项|场|按|按照|根据';
export const BEFORE_VERB = '我|你|他|她|*们|不|没|要|想|会|能|可以|别|不要|请|正在|先|再|去|来|一起';
