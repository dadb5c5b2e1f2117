import { mapValues } from 'es-toolkit/object';
import { clamp } from '../geometry';
import type { Settings } from '../records';
import { pinyinWidth } from './textWidths';

type FontSizes = Record<'character' | 'pinyin' | 'rival' | 'otherReading' | 'label', number>;

/** In points. */
export interface RubySizes extends FontSizes {
  rowWidth: number;
}

const BASE_SIZES: Record<Settings['pinyinSize'], FontSizes> = {
  L: { character: 40, pinyin: 22, rival: 17, otherReading: 13, label: 13 },
  XL: { character: 52, pinyin: 29, rival: 22, otherReading: 16, label: 15 },
};

/** The room that a row leaves. */
export const RUBY_SPACING = {
  /** In characters: between words and at a gap on the page, as a rule and when that saves a row. */
  roomy: { word: 0.225, gap: 0.6 },
  tight: { word: 0.14, gap: 0.4 },
  /** In ems of the pinyin. */
  betweenSyllables: 0.25,
  /** In points: from the end of a tile to its character, and to its syllable. */
  tileEnd: 2.5,
  besideSyllable: 4,
} as const;

/** Follows the system's text size up to where the widest syllable and a punctuation mark still fit a row. */
export function rubySizes(size: Settings['pinyinSize'], fontScale: number, rowWidth: number): RubySizes {
  const base = BASE_SIZES[size];
  const room = rowWidth - 2 * RUBY_SPACING.besideSyllable;
  const largest = room / (base.pinyin * pinyinWidth('Chuāng') + base.character);
  const scale = clamp(fontScale, 1, Math.max(1, largest));
  return { ...mapValues(base, (points) => points * scale), rowWidth };
}
