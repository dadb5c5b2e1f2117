import { holdsChinese } from '@/core/text/chinese';

export interface SyllableCell {
  text: string;
  syllable: string;
}

/** Pairs each character with its syllable. An erhua pair (会儿, huìr) is one cell; letters and marks get ''. */
export function alignSyllables(text: string, reading: string): SyllableCell[] {
  const characters = Array.from(text);
  const syllables = reading.split(' ');
  let unvoiced = characters.filter(holdsChinese).length - syllables.length;
  const cells: SyllableCell[] = [];
  for (const character of characters) {
    const previous = cells.at(-1);
    if (character === '儿' && unvoiced > 0 && previous?.syllable.endsWith('r')) {
      previous.text += character;
      unvoiced--;
    } else {
      cells.push({ text: character, syllable: holdsChinese(character) ? (syllables.shift() ?? '') : '' });
    }
  }
  return cells;
}
