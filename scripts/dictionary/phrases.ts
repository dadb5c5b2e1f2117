import { MAX_WORD_LENGTH } from '@/core/language/dictionary/contract';

import { MODELLED, type Segmentation, type WordModel, wordModel } from './wordModel';

/** A phrase earns its bytes if the counted text would have it this often; less is asked of one that saves a reading. */
const MIN_EXPECTED_FOR_CUT = 0.2;
const MIN_EXPECTED_FOR_READING = 0.03;

/** The words of each phrase, by its text. */
type Phrases = Map<string, string[]>;

/** How the app's forward matching cuts `text`, given these words and phrases. */
function forwardWords(text: string, counts: Map<string, number>, phrases: Phrases): string[] {
  for (let length = text.length; length > 0; length--) {
    const head = text.slice(0, length);
    const words = phrases.get(head)?.slice(0, -1) ?? (counts.has(head) || length === 1 ? [head] : null);
    if (words) return [...words, ...forwardWords(text.slice(words.join('').length), counts, phrases)];
  }
  return [];
}

/** For each proper beginning of a word, the words that begin so, commonest first. */
function wordsByBeginning(counts: Map<string, number>): Map<string, string[]> {
  const index = new Map<string, string[]>();
  for (const [word] of [...counts].sort((a, b) => b[1] - a[1])) {
    for (let length = 1; length < word.length; length++) {
      const beginning = word.slice(0, length);
      if (!index.get(beginning)?.push(word)) index.set(beginning, [word]);
    }
  }
  return index;
}

/** The pairs of words that stand side by side in `compounds`, such as 期末 and 考试 in 期末考试. */
function attestedPairs(compounds: Iterable<string>, model: WordModel): Phrases {
  const pairs: Phrases = new Map();
  for (const compound of compounds) {
    if (compound.length < 3 || model.counts.has(compound) || !MODELLED.test(compound)) continue;
    const { words, expected } = model.likeliest(compound);
    if (expected === 0) continue;
    for (let index = 1; index < words.length; index++) {
      const pair = words.slice(index - 1, index + 1);
      if (pair[1]!.length > 1 && model.likeliest(pair.join('')).words[0] === pair[0])
        pairs.set(pair.join(''), pair);
    }
  }
  return pairs;
}

/** All that phrases are made from. An edit of data/ that leaves it as it is, such as of a sense, leaves them too. */
export interface Vocabulary {
  /** The number of words in the text that was counted. */
  total: number;
  words: [text: string, count: number, firstReading: string][];
  /** The parts of each parted word, which steer matching as a phrase does. */
  parted: string[][];
}

/**
 * Finds where forward matching would take a rare word and strand the rest of a common one (说中|文), and returns
 * the phrases that steer it right (说 + 中文). A phrase can strand a word in turn (中 + 国家 in 中国家庭), so new
 * phrases are examined like headwords until none is added. `compounds` are runs of words that are known to occur,
 * however rare their words.
 */
export function generatePhrases(vocabulary: Vocabulary, compounds: Iterable<string>): string[][] {
  const { total, parted } = vocabulary;
  const counts = new Map(vocabulary.words.map(([text, count]) => [text, count]));
  const readings = new Map(vocabulary.words.map(([text, , reading]) => [text, reading]));
  const model = wordModel(counts, total);
  const { likeliest } = model;
  const continuations = wordsByBeginning(counts);
  const phrases: Phrases = new Map(parted.map((words) => [words.join(''), words]));
  const attested = attestedPairs(compounds, model);

  /** Each likely run of words that starts with `match` and whose last word straddles its end. */
  function* straddlingTexts(match: string): Generator<[text: string, lastWord: string]> {
    for (let cut = 1; cut < match.length; cut++) {
      const candidates = continuations.get(match.slice(cut));
      if (!candidates) continue;
      const lead = match.slice(0, cut);
      const share = likeliest(lead).expected / total;
      for (const word of candidates) {
        if (share * counts.get(word)! < MIN_EXPECTED_FOR_READING) break;
        if (cut + word.length <= MAX_WORD_LENGTH) yield [lead + word, word];
      }
    }
  }

  // Shortest first, so that a text is judged once every phrase that begins it is known.
  const waiting = Array.from({ length: MAX_WORD_LENGTH + 1 }, () => new Map<string, Segmentation>());
  function examine(match: string): void {
    for (const [text, lastWord] of straddlingTexts(match)) {
      if (waiting[text.length]!.has(text)) continue;
      const best = likeliest(text);
      if (best.words.at(-1) === lastWord) waiting[text.length]!.set(text, best);
    }
  }
  for (const [text, words] of attested) waiting[text.length]!.set(text, { words, expected: Infinity });
  for (const match of [...counts.keys(), ...phrases.keys()]) examine(match);

  const sound = (words: string[]): string => words.map((word) => readings.get(word)).join(' ');
  for (const texts of waiting) {
    for (const [text, { words, expected }] of texts) {
      if (counts.has(text) || phrases.has(text)) continue;
      const matched = forwardWords(text, counts, phrases);
      if (matched[0] === words[0]) continue;
      if (expected < MIN_EXPECTED_FOR_CUT && sound(matched) === sound(words)) continue;
      phrases.set(text, words);
      examine(text);
    }
  }
  return [...phrases.values()].slice(parted.length);
}
