import { memoize } from 'es-toolkit/function';

const COMBINING_TONES = ['\u0304', '\u0301', '\u030c', '\u0300', ''];
const NUMBERED_SYLLABLE = /[a-z:]+[1-5]/gi;
/** a or e; else the o of ou; else the last vowel; else the nasal of an interjection such as m2 or ng4. */
const TONE_CARRIER = /[ae]|o(?=u)|[iouü](?![aeiouü])|[mn](?=g?$)/i;

/** Mandarin has under 2,000 toned syllables, and marking them afresh took a fifth of a line's time. */
const markSyllable = memoize((numbered: string): string => {
  const tone = COMBINING_TONES[Number(numbered.slice(-1)) - 1];
  const letters = numbered.slice(0, -1).replace('u:', 'ü').replace('U:', 'Ü');
  return letters.replace(TONE_CARRIER, `$&${tone}`).normalize('NFC');
});

/** Turns every numbered syllable into its marked form: `lu:4 se4` → `lǜ sè`, `hui4 r5` → `huìr`. */
export function withToneMarks(numbered: string): string {
  return numbered.replaceAll(' r5', 'r5').replace(NUMBERED_SYLLABLE, markSyllable);
}

export const NEUTRAL_TONE = 5;

/** The tone of a marked syllable, from 1 to 4, or `NEUTRAL_TONE`. */
export function toneOf(syllable: string): number {
  const letters = syllable.normalize('NFD');
  return COMBINING_TONES.findIndex((tone) => letters.includes(tone)) + 1;
}

export function withoutToneMarks(marked: string): string {
  return marked.normalize('NFD').replace(/[\u0304\u0301\u030c\u0300]/g, '');
}
