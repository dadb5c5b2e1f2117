import { sumBy } from 'es-toolkit/math';

/** Advance widths of a to z in the pinyin font, Andika, in hundredths of an em. */
const PINYIN_LETTERS = [
  56, 56, 50, 58, 53, 37, 55, 57, 28, 29, 51, 28, 82, 58, 56, 57, 55, 43, 47, 41, 58, 52, 76, 53, 52, 51,
];
const CAPITAL_EXTRA = 0.2;
const SPACE = 0.27;
const SLASH = 0.49;
const TONE_MARKS = /[\u0300-\u036F]/g;

/** The width of pinyin, in ems. Rows are broken before anything is drawn, so that they never jump. */
export function pinyinWidth(text: string): number {
  let width = 0;
  for (const letter of text.normalize('NFD').replace(TONE_MARKS, '')) {
    const small = letter.toLowerCase();
    const hundredths = PINYIN_LETTERS[small.charCodeAt(0) - 'a'.charCodeAt(0)];
    if (hundredths) width += hundredths / 100 + (small === letter ? 0 : CAPITAL_EXTRA);
    else width += letter === '/' ? SLASH : SPACE;
  }
  return width;
}

/** The widest advance of each class of character in the Chinese font, in ems. Any other fills its square. */
const PRINT_CLASSES: [RegExp, number][] = [
  [/[ !'(),\-.:;I[\]fijl{|}]/, 0.35],
  [/[\d"#$*+/<=>?¥acegrstvxyz]/, 0.56],
  [/[bdhknopqu]/, 0.62],
  [/[A-LN-VX-Z]/, 0.74],
];

/** The width of text in the Chinese font, in ems. It errs on the wide side. */
export function printWidth(text: string): number {
  let width = 0;
  for (const character of text) width += PRINT_CLASSES.find(([members]) => members.test(character))?.[1] ?? 1;
  return width;
}

/** Full-width punctuation has its ink in the part of its square next to the word, so the rest is given back. */
const INKED_SHARES: [RegExp, number][] = [
  [/^[、，。．：；！（）]$/, 0.36],
  [/^[？“”‘’《》〈〉「」『』【】〔〕]$/, 0.52],
];

/** The room that punctuation takes beside a word, in ems. */
export function punctuationWidth(texts: readonly string[]): number {
  return sumBy(texts, (text) => INKED_SHARES.find(([kind]) => kind.test(text))?.[1] ?? printWidth(text));
}
