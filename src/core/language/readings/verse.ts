import type { Token } from '@/core/records';
import type { PlaceInVerse } from '@/core/text/placeInVerse';
import type { Dictionary } from '../dictionary/contract';

type Word = Pick<Token, 'text' | 'kind' | 'readings'>;

/** Where a line of five or of seven characters pauses. */
const PAUSE_BY_LENGTH: Record<number, number> = { 5: 2, 7: 4 };
/** Before its pause, a line goes in steps of this many characters. */
const FOOT = 2;
/** Grammar words and everyday words of today's speech, which old poems hardly have. */
const MODERN =
  /[的了们这吗呢吧啊呀啦很个你她它么没爸妈就都给第些着]|他(?![乡日年人])|[可所]以|[把在].*[上里]|还[有是要剩]|老师|年级|多少.?[米元]/;
/** A syllable with no tone mark, after a word's first. */
const NEUTRAL_SYLLABLE = / [a-zü]+( |$)/;
/** One line by itself must have this many words of one character, since no second line confirms that it is verse. */
const LEAST_SINGLE_WORDS = 3;

/** The runs of words between a line's punctuation. */
function clausesOf(line: Word[]): Word[][] {
  const clauses: Word[][] = [[]];
  for (const word of line) {
    if (word.kind === 'punct') clauses.push([]);
    else clauses.at(-1)!.push(word);
  }
  return clauses.filter((clause) => clause.length > 0);
}

const couldBeOld = ({ kind, readings }: Word): boolean =>
  kind === 'word' && !readings.every((reading) => NEUTRAL_SYLLABLE.test(reading));

/** The number of characters in a clause that could be a line of an old poem, and 0 for any other clause. */
function metreOf(clause: Word[]): number {
  let text = '';
  const wordEnds = clause.map((word) => (text += word.text).length);
  const pause = PAUSE_BY_LENGTH[text.length];
  return pause && wordEnds.includes(pause) && !MODERN.test(text) && clause.every(couldBeOld)
    ? text.length
    : 0;
}

/** The words of a printed line that seem to be classical verse: a couplet, or one punctuated line by itself. */
export function wordsInVerse(line: Word[]): Set<Word> {
  const clauses = clausesOf(line);
  const metres = clauses.map(metreOf);
  const isVerse = (clause: Word[], index: number): boolean => {
    const metre = metres[index];
    if (!metre) return false;
    if (clauses.length > 1) return metres[index - 1] === metre || metres[index + 1] === metre;
    // 我 is in many old poems, but in far more of today's short sentences.
    if (clause.some(({ text }) => text.startsWith('我'))) return false;
    const singleWords = clause.filter(({ text }) => text.length === 1);
    return line.at(-1)!.kind === 'punct' && singleWords.length >= LEAST_SINGLE_WORDS;
  };
  return new Set(clauses.filter(isVerse).flat());
}

/**
 * Where each word of a line of verse stands in its metre. Only the breaking of rows hangs on this, so
 * unlike `wordsInVerse` it takes any one clause that scans.
 */
export function placesInVerse(line: Word[], dictionary: Dictionary): Map<Word, PlaceInVerse> {
  const verse = wordsInVerse(line);
  const clauses = clausesOf(line);
  const places = new Map<Word, PlaceInVerse>();
  for (const clause of clauses) {
    const text = spelt(clause);
    const pause = PAUSE_BY_LENGTH[text.length];
    if (!pause) continue;
    const scansAlone = clauses.length === 1 && metreOf(clause) > 0;
    if (!scansAlone && !verse.has(clause[0]!) && spelt(dictionary.longestCanonClause(text)) !== text)
      continue;
    const placeAt: Record<number, PlaceInVerse> = { 0: 'first', [FOOT]: 'afterFoot', [pause]: 'afterPause' };
    let start = 0;
    for (const word of clause) {
      places.set(word, placeAt[start] ?? 'inFoot');
      start += word.text.length;
    }
  }
  return places;
}

const spelt = (words: { text: string }[]): string => words.map(({ text }) => text).join('');
