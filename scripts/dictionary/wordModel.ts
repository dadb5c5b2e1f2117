import { MAX_WORD_LENGTH } from '@/core/language/dictionary/contract';

export interface Segmentation {
  words: string[];
  /** How often the counted text would have these words in a row. */
  expected: number;
}

/** How common each headword is, and so the likeliest way to cut a short text into headwords. */
export interface WordModel {
  counts: Map<string, number>;
  total: number;
  likeliest(text: string): Segmentation;
}

/** Longer words and rarer characters gain nothing from phrases, and without them a UTF-16 unit is a character. */
export const MODELLED = new RegExp(`^[\u4e00-\u9fff]{1,${MAX_WORD_LENGTH}}$`);

/** A number is nearly always followed by a measure word, and seldom by a longer word: 一起|来, not 一|起来. */
const AFTER_NUMBER = 0.15;
const NUMBER = /^第?[〇零一二两三四五六七八九十百千万亿几半]*[一二两三四五六七八九十百千万]$/;

/** `total` is the number of words in the text that gave `counts`. */
export function wordModel(counts: Map<string, number>, total: number): WordModel {
  // For each length of the text's beginning: its best cut's expected count, and where that cut's last word starts.
  const expected = [total];
  const starts = [0];
  const endsInNumber = [false];

  function likeliest(text: string): Segmentation {
    for (let end = 1; end <= text.length; end++) {
      expected[end] = 0;
      starts[end] = end - 1;
      for (let start = 0; start < end; start++) {
        const count = counts.get(text.slice(start, end));
        if (!count) continue;
        const fit = end - start > 1 && endsInNumber[start] ? AFTER_NUMBER : 1;
        const candidate = (expected[start]! * count * fit) / total;
        if (candidate <= expected[end]!) continue;
        expected[end] = candidate;
        starts[end] = start;
      }
      endsInNumber[end] = NUMBER.test(text.slice(starts[end], end));
    }
    const words: string[] = [];
    for (let end = text.length; end > 0; end = starts[end]!) words.unshift(text.slice(starts[end], end));
    return { words, expected: expected[text.length]! };
  }

  return { counts, total, likeliest };
}
