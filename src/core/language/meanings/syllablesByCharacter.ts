import { alignSyllables } from '@/core/text/alignSyllables';

/** One syllable for each character of `text`. An erhua pair is parted again, as diǎn and r; a letter gets ''. */
export function syllablesByCharacter(text: string, reading: string): string[] {
  return alignSyllables(text, reading).flatMap(({ text: cell, syllable }) =>
    cell !== '儿' && cell.endsWith('儿') ? [syllable.slice(0, -1), 'r'] : [syllable],
  );
}
