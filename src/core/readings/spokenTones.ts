import type { Dictionary } from '../dictionary/contract';
import type { Token } from '../records';
import { alignSyllables } from './alignSyllables';
import { keepsFirstTone } from './firstToneYi';
import { toneOf } from './toneMarks';

type SaidWord = Pick<Token, 'text' | 'readings' | 'formation'>;

const CHANGING = /[一不]/;
/** A verb and a result that cannot be reached: 受不了, 看不起. */
const NEGATED_RESULT = /^[^一不]不[了起上下来去到住得动开过及见清懂完出着惯]$/u;
const NEUTRAL = 5;
/** Enough words on each side to see a whole date or number. */
const CONTEXT_WORDS = 3;

const textOf = (words: SaidWord[]): string => words.map(({ text }) => text).join('');

/** The 一 of 看一看 and the 不 of 好不好, but not the 一 of 一步一步 or the 不 of 一动不动. */
function joinsRepeatedWord(character: string, before: string, after: string): boolean {
  if (character === '不') return /(?:^|[^一不])(..?)\|\1/u.test(`${before}|${after}`);
  return /(?:^|[^一二两三几每])([^一十百千万])\|\1/u.test(`${before}|${after}`);
}

/**
 * The first reading of `line[index]` with the tone changes of 一 and 不, as school readers print them, or
 * undefined where nothing changes. Every word's `readings` must already be in order.
 */
export function spokenReading(line: SaidWord[], index: number, dictionary: Dictionary): string | undefined {
  const word = line[index]!;
  const [reading] = word.readings;
  if (!reading || !CHANGING.test(word.text)) return undefined;

  const cells = alignSyllables(word.text, reading);
  const next = line[index + 1];
  const [following] = next?.readings[0] ? alignSyllables(next.text, next.readings[0]) : [];
  const earlier = textOf(line.slice(Math.max(0, index - CONTEXT_WORDS), index));
  const later = textOf(line.slice(index + 1, index + 1 + CONTEXT_WORDS));

  function toneAfter(position: number): number {
    const cell = cells[position + 1] ?? following;
    if (!cell?.syllable) return NEUTRAL;
    const tone = toneOf(cell.syllable);
    // A weakened syllable still acts with its full tone: 一个 is yí ge because 个 is gè.
    return tone === NEUTRAL ? toneOf(dictionary.lookup(cell.text)[0]?.pinyinMarked ?? '') : tone;
  }

  let offset = 0;
  const syllables = cells.map(({ text, syllable }, position) => {
    const [head, tail] = [word.text.slice(0, offset), word.text.slice((offset += text.length))];
    if (!/^(yī|bù)$/i.test(syllable) || !CHANGING.test(text)) return syllable;
    const tone = toneAfter(position);
    if (tone === NEUTRAL) return syllable;
    const [before, after] = [earlier + head, tail + later];
    if (text === '一' && keepsFirstTone({ before, head, tail, after }, word)) return syllable;
    const isWeak =
      (cells.length < 4 && joinsRepeatedWord(text, before, after)) || NEGATED_RESULT.test(word.text);
    if (isWeak) return syllable.charAt(0) + (text === '一' ? 'i' : 'u');
    if (text === '不') return tone === 4 ? `${syllable.charAt(0)}ú` : syllable;
    return syllable.charAt(0) + (tone === 4 ? 'í' : 'ì');
  });
  const spoken = syllables.filter(Boolean).join(' ');
  return spoken === reading ? undefined : spoken;
}
