import { MAX_WORD_LENGTH, type WordClass } from '@/core/language/dictionary/contract';

export interface Segmentation {
  words: string[];
  /** How often the counted text would have these words in a row. */
  expected: number;
}

/** How common each headword is, and so the likeliest way to cut a short text into headwords. */
export interface WordModel {
  counts: Map<string, number>;
  total: number;
  classesOf(word: string): WordClass[];
  likeliest(text: string): Segmentation;
}

/** Longer words and rarer characters gain nothing from phrases, and without them a UTF-16 unit is a character. */
export const MODELLED = new RegExp(`^[\u4e00-\u9fff]{1,${MAX_WORD_LENGTH}}$`);

/** A number is nearly always followed by a measure word, and seldom by a longer word: 一起|来, not 一|起来. */
const AFTER_NUMBER = 0.15;
const NUMERAL = /[一二两三四五六七八九十百千万]$/;

/** `total` is the number of words in the text that gave `counts`. */
export function wordModel(
  counts: Map<string, number>,
  total: number,
  classesOf: (word: string) => WordClass[],
): WordModel {
  const numbers = new Set(
    [...counts.keys()].filter((word) => NUMERAL.test(word) && classesOf(word).includes('number')),
  );

  function likeliest(text: string): Segmentation {
    const best: Segmentation[] = [{ words: [], expected: total }];
    for (let end = 1; end <= text.length; end++) {
      let winner = { start: end - 1, expected: 0 };
      for (let start = 0; start < end; start++) {
        const count = counts.get(text.slice(start, end));
        if (!count) continue;
        const lead = best[start]!;
        const fit = end - start > 1 && numbers.has(lead.words.at(-1)!) ? AFTER_NUMBER : 1;
        const expected = (lead.expected * count * fit) / total;
        if (expected > winner.expected) winner = { start, expected };
      }
      best.push({
        words: [...best[winner.start]!.words, text.slice(winner.start, end)],
        expected: winner.expected,
      });
    }
    return best[text.length]!;
  }

  return { counts, total, classesOf, likeliest };
}
