import { type Dictionary, MAX_WORD_LENGTH } from '../dictionary/contract';
import type { Segment } from './contract';

/** After a word for a person, or in a pet name, 儿 is a syllable of its own: 母儿, 雪儿. */
const KEEPS_ITS_SYLLABLE = /[儿父母妻子女孙娘爹爸妈婴雪婉灵玉凤兰莲]$/;

/** A part or a place (胡同口儿) and a doubled word (慢慢儿) take erhua whatever class the counts give them. */
const TAKES_ERHUA = /[口边头面尖角根片条]$|^(.)\1$/;

function takesErhua({ text, kind, glyphs, formation }: Segment, dictionary: Dictionary): boolean {
  if (kind !== 'word' || glyphs.length >= MAX_WORD_LENGTH || glyphs.at(-1)?.kind !== 'chinese') return false;
  if (formation) return formation.kind === 'doubled';
  const classes = dictionary.classesOf(text);
  return (
    (classes.includes('noun') || TAKES_ERHUA.test(text)) &&
    !classes.includes('name') &&
    !KEEPS_ITS_SYLLABLE.test(text)
  );
}

/** A noun and the lone 儿 after it, as one word: 嫩芽儿 is nèn yár. */
export function withErhua(before: Segment[], next: Segment, dictionary: Dictionary): Segment | undefined {
  if (next.text !== '儿' || next.settledReading) return undefined;
  const previous = before.at(-1);
  if (!previous || !takesErhua(previous, dictionary)) return undefined;
  return {
    text: previous.text + next.text,
    kind: 'word',
    readings: previous.readings.map((reading) => (reading.endsWith('r') ? reading : `${reading}r`)),
    glyphs: [...previous.glyphs, ...next.glyphs],
    entries: [],
    formation: { kind: 'erhua', base: previous.text },
    cause: { step: 'erhua' },
  };
}
