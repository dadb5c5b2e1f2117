import { sortBy } from 'es-toolkit/array';
import { capitalize } from 'es-toolkit/string';

import { withoutToneMarks } from '@/core/text/toneMarks';
import type { Formation } from '@/core/records';
import { entriesOfPart } from './entriesOfPart';
import { numberValue } from './numberValue';
import { isNote, isPlainMeaning, orderedSenses } from './orderedSenses';
import type { Lexicon } from './pointer';
import { preferring } from './preferring';
import { isMeasureWord, isVerb, type Sense } from './sense';
import { syllablesByCharacter } from './syllablesByCharacter';

const UNIT = /[十百千万亿]/;

function ordinalEnding(value: number): string {
  const isTeen = Math.floor(value / 10) % 10 === 1;
  return (!isTeen && ['th', 'st', 'nd', 'rd'][value % 10]) || 'th';
}

function numberSense(text: string): string {
  const numerals = text.replace(/^第/, '');
  // 几 stands for an unknown digit, which makes a range: 十几 is from 11 to 19, and 几十 from 20 to 90.
  const least = numberValue(numerals.replace(/^几/, '二').replaceAll('几', '一'));
  const most = numberValue(numerals.replaceAll('几', '九'));
  if (least === undefined || most === undefined) return 'a number';
  const written = (value: number): string =>
    value.toLocaleString('en-US', { useGrouping: UNIT.test(numerals) }) +
    (numerals === text ? '' : ordinalEnding(value));
  if (least !== most) return `a number from ${written(least)} to ${written(most)}`;
  return numerals === text ? `the number ${written(least)}` : `the ${written(least)}`;
}

function nameSense(reading: string): string {
  const words = withoutToneMarks(reading)
    .normalize('NFC')
    .split(/ (?=[A-Z])/);
  return `${words.map((word) => capitalize(word.replaceAll(' ', ''))).join(' ')} (a name)`;
}

export function readingOfBase(text: string, reading: string, base: string): string {
  const characters = Array.from(text);
  const syllables = syllablesByCharacter(text, reading);
  return Array.from(base, (character) => syllables[characters.indexOf(character)]).join(' ');
}

function baseSenses(text: string, reading: string, base: string, lexicon: Lexicon): Sense[] {
  const senses = orderedSenses(entriesOfPart(base, readingOfBase(text, reading, base), lexicon), lexicon);
  // The base's surname and its other notes are not true of the word made from it.
  return senses.some(isPlainMeaning) ? senses.filter((sense) => !isNote(sense)) : senses;
}

/** The senses of one reading of a word that a pattern made: those of its base, or else what it is. */
export function formedSenses(
  text: string,
  reading: string,
  { kind, base }: Formation,
  lexicon: Lexicon,
): Sense[] {
  if (kind === 'name') return [{ text: nameSense(reading) }];
  if (kind === 'number' || kind === 'ordinal') return [{ text: numberSense(text) }];
  const senses = base ? baseSenses(text, reading, base, lexicon) : [];
  // 一朵朵 and 朵朵 are flower after flower.
  if (kind === 'doubled' && (text.startsWith('一') || senses.slice(0, 1).some(isMeasureWord)))
    return [
      { text: 'one after another; every (measure word, doubled)' },
      ...sortBy(senses, [(sense) => Number(!isMeasureWord(sense))]),
    ];
  return kind === 'briefAction' ? preferring(senses, (sense) => !sense.adult && isVerb(sense)) : senses;
}
