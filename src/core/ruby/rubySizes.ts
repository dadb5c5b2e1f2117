import { clamp } from '../geometry';
import type { Settings } from '../records';
import { pinyinWidth } from './textWidths';

/** Font sizes and the width of a row, in points. */
export interface RubySizes {
  character: number;
  pinyin: number;
  otherReading: number;
  label: number;
  rowWidth: number;
}

const BASE_SIZES: Record<Settings['pinyinSize'], Omit<RubySizes, 'rowWidth'>> = {
  L: { character: 40, pinyin: 22, otherReading: 13, label: 13 },
  XL: { character: 52, pinyin: 29, otherReading: 16, label: 15 },
};

/** The room that a row leaves, in points. */
export const RUBY_SPACING = {
  betweenWords: 5,
  /** Added where the page has a gap. */
  atGap: 8,
  betweenSyllables: 5,
  /** Inside each end of a tile. */
  tileEnd: 2,
} as const;

/** Follows the system's text size up to where the widest syllable and a punctuation mark still fit a row. */
export function rubySizes(size: Settings['pinyinSize'], fontScale: number, rowWidth: number): RubySizes {
  const base = BASE_SIZES[size];
  const room = rowWidth - RUBY_SPACING.betweenSyllables - 2 * RUBY_SPACING.tileEnd;
  const largest = room / (base.pinyin * pinyinWidth('Chuāng') + base.character);
  const scale = clamp(fontScale, 1, Math.max(1, largest));
  return {
    character: base.character * scale,
    pinyin: base.pinyin * scale,
    otherReading: base.otherReading * scale,
    label: base.label * scale,
    rowWidth,
  };
}
