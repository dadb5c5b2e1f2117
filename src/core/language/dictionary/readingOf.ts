import { holdsChinese } from '@/core/text/chinese';
import { withToneMarks } from '@/core/text/toneMarks';

const SYLLABLE = /\S*[a-z:][1-5]/gi;
const UNKNOWN_SYLLABLE = 'xx5';

/** The numbered syllables of a headword's Chinese characters, one for each. */
export function syllablesOf(headword: string, pinyinNumbered: string): string[] {
  const syllables: string[] = pinyinNumbered.match(SYLLABLE) ?? [];
  const characters = Array.from(headword);
  const count = characters.filter(holdsChinese).length;
  if (count === 0 || syllables.includes(UNKNOWN_SYLLABLE)) return [];
  // CC-CEDICT spells out some digits and letters (3D打印, 装B), always at one end of the word.
  return holdsChinese(characters[0] ?? '') ? syllables.slice(0, count) : syllables.slice(-count);
}

/** The reading that is shown: marked syllables for the Chinese characters alone, with erhua's r joined on. */
export function readingOf(headword: string, pinyinNumbered: string): string {
  return withToneMarks(syllablesOf(headword, pinyinNumbered).join(' '));
}
