import type { Token } from '@/core/records';
import { alignSyllables, type SyllableCell } from '@/core/text/alignSyllables';
import { NEUTRAL_TONE, toneOf } from '@/core/text/toneMarks';
import type { Dictionary } from '../dictionary/contract';
import { keepsFirstTone } from './firstToneYi';

type SaidWord = Pick<Token, 'text' | 'readings' | 'formation'>;

const CHANGING_CHARACTER = /[一不]/;
const CHANGING_SYLLABLE = /^(yī|bù)$/i;
/** A verb and a result that cannot be reached: 受不了, 看不起. */
const NEGATED_RESULT = /^[^一不]不[了起上下来去到住得动开过及见清懂完出着惯]$/u;
/** These match the text on both sides of the 一 of 看一看 or the 不 of 好不好, and not of 一步一步 or 一动不动. */
const REPEATED_AROUND: Record<string, RegExp> = {
  一: /(?:^|[^一二两三几每])([^一十百千万])\|\1/u,
  不: /(?:^|[^一不])([^不].?)\|\1/u,
};
/** An idiom has no weak syllable in its middle: 见怪不怪. */
const IDIOM_LENGTH = 4;
/** Enough words on each side to see a whole date or number. */
const CONTEXT_WORDS = 3;

const textOf = (words: SaidWord[]): string => words.map(({ text }) => text).join('');

/** A weakened syllable still acts with its full tone: 一个 is yí ge because 个 is gè. */
function fullToneOf(cell: SyllableCell | undefined, dictionary: Dictionary): number {
  if (!cell?.syllable) return NEUTRAL_TONE;
  const tone = toneOf(cell.syllable);
  return tone === NEUTRAL_TONE ? toneOf(dictionary.lookup(cell.text)[0]?.pinyinMarked ?? '') : tone;
}

/**
 * The first reading of `line[index]` with the tone changes of 一 and 不, as school readers print them, or
 * undefined where nothing changes. Every word's `readings` must already be in order.
 */
export function spokenReading(line: SaidWord[], index: number, dictionary: Dictionary): string | undefined {
  const word = line[index]!;
  const [reading] = word.readings;
  if (!reading || !CHANGING_CHARACTER.test(word.text) || word.formation?.kind === 'name') return undefined;
  const spoken = withToneChanges(line, index, reading, dictionary);
  return spoken === reading ? undefined : spoken;
}

function withToneChanges(line: SaidWord[], index: number, reading: string, dictionary: Dictionary): string {
  const word = line[index]!;
  const cells = alignSyllables(word.text, reading);
  const next = line[index + 1];
  const [following] = next?.readings[0] ? alignSyllables(next.text, next.readings[0]) : [];
  const previous = line[index - 1]?.text ?? '';
  const earlier = textOf(line.slice(Math.max(0, index - CONTEXT_WORDS), index));
  const later = textOf(line.slice(index + 1, index + 1 + CONTEXT_WORDS));

  /** The vowel of the 一 or 不 at `offset` in the word, given the tone that follows it. */
  function vowelAt(offset: number, nextTone: number): string {
    const character = word.text.charAt(offset);
    const [head, tail] = [word.text.slice(0, offset), word.text.slice(offset + 1)];
    const [before, after] = [earlier + head, tail + later];
    const joinsRepetition =
      cells.length < IDIOM_LENGTH && REPEATED_AROUND[character]!.test(`${before}|${after}`);
    if (character === '不') {
      if (joinsRepetition || NEGATED_RESULT.test(word.text)) return 'u';
      return nextTone === 4 ? 'ú' : 'ù';
    }
    if (word.formation?.kind === 'briefAction') return 'i';
    if (keepsFirstTone({ previous, before, head, tail, after })) return 'ī';
    if (joinsRepetition) return 'i';
    return nextTone === 4 ? 'í' : 'ì';
  }

  let end = 0;
  const syllables = cells.map(({ text, syllable }, position) => {
    end += text.length;
    if (!CHANGING_CHARACTER.test(text) || !CHANGING_SYLLABLE.test(syllable)) return syllable;
    const nextTone = fullToneOf(cells[position + 1] ?? following, dictionary);
    return nextTone === NEUTRAL_TONE ? syllable : syllable.charAt(0) + vowelAt(end - text.length, nextTone);
  });
  return syllables.filter(Boolean).join(' ');
}
