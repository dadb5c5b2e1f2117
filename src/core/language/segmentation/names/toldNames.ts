import { distinctReadings } from '../../readings/distinctReadings';
import type { FoundWord, Position } from '../contract';
import { ANY_NAME_CHARACTER } from './nameCharacters';
import { nameOf, readingInName } from './nameOf';

/** Two or three characters that end a clause or stand before 的, none of them a grammar word. */
const NAME = /^[^我你他她它们这那什么啥的了着吗呢吧啊呀不很一]{2,3}(?=$|的)/u;

/** A name that the line introduces: 名叫雨来, 他的名字叫铁头. */
export function introducedName({ ahead, before, dictionary }: Position): FoundWord | undefined {
  const cue = before.at(-1)?.text;
  if (!cue?.includes('叫')) return undefined;
  if (cue !== '名叫' && !(cue.startsWith('叫') && before.at(-2)?.text.endsWith('名字'))) return undefined;
  const text = NAME.exec(ahead)?.[0];
  if (!text || dictionary.factsOf(text).commonness > 0) return undefined;
  // Any other character keeps its own readings, and its doubt.
  const hasKnownReading = Array.from(text).every(
    (character) =>
      ANY_NAME_CHARACTER.has(character) || distinctReadings(dictionary.lookup(character)).length === 1,
  );
  if (!hasKnownReading) return undefined;
  return nameOf(text, [readingInName(text, dictionary)], `after ${cue}`);
}

/** A name that the line has had before, where its neighbours may no longer show it. */
export function repeatedName({ ahead, matched, names }: Position): FoundWord | undefined {
  const name = names.get(ahead.charAt(0));
  if (!name || name.text.length < matched.length || !ahead.startsWith(name.text)) return undefined;
  return nameOf(name.text, name.readings!, 'it is a name earlier in the line');
}
