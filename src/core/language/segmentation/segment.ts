import type { Dictionary } from '../dictionary/contract';
import { canonWords } from './canonWords';
import type { CutCause, FoundWord, Segment } from './contract';
import { withErhua } from './erhua';
import type { Glyph } from './glyphs';
import { beginsClause, type Line, lineOf, matchedWords } from './matching';
import { modernWordsIn } from './modernWords';
import { nameAt } from './names/nameAt';
import { numberAt } from './numbers';
import { cutByRule } from './ruleCuts';
import { unmatchedAt, wordAt } from './segmentAt';

/** In UTF-16 units, as these only bound the work. */
const LOOKAHEAD = 12;
const NEARBY = 50;

/** A line that is cut as far as the glyph at `next`. */
interface Progress {
  line: Line;
  next: number;
  segments: Segment[];
  names: Map<string, FoundWord>;
  dictionary: Dictionary;
}

function take(progress: Progress, taken: Segment): void {
  const { segments, dictionary } = progress;
  const joined = withErhua(segments, taken, dictionary);
  if (joined) segments.pop();
  segments.push(joined ?? taken);
  // A gap is never shown, so its segment has no glyphs.
  progress.next += taken.glyphs.length || 1;
}

function takeWord(progress: Progress, found: FoundWord): void {
  take(progress, wordAt(progress.line, progress.next, found, progress.dictionary));
}

/** The word that takes the place of a matched one, if there is any. */
function betterWord(
  { line, next, segments, names, dictionary }: Progress,
  matched: string,
): FoundWord | undefined {
  const { text, offsets, clauseEnds } = line;
  const start = offsets[next]!;
  const ahead = text.slice(start, Math.min(offsets[clauseEnds[next]!]!, start + LOOKAHEAD));
  const nearby = text.slice(Math.max(0, start - NEARBY), start + NEARBY);
  const here = { ahead, matched, nearby, before: segments, names, dictionary };
  const found = numberAt(here) ?? nameAt(here) ?? cutByRule(here);
  if (found?.cause.step === 'name') names.set(ahead.charAt(0), found);
  return found;
}

/** A phrase may have shortened a word for the sake of one that a rule has now cut: 手|指数|着 is 手指|数|着. */
function rejoined(progress: Progress, found: FoundWord): FoundWord {
  const { segments, dictionary } = progress;
  const previous = segments.at(-1);
  if (found.cause.step !== 'rule' || previous?.cause?.step !== 'parts') return found;
  const text = previous.text + found.text;
  const { commonness, parts } = dictionary.factsOf(text);
  const takesUnit = previous.text !== '一' && dictionary.classesOf(previous.text).includes('number');
  if (commonness === 0 || parts || takesUnit) return found;
  progress.next -= segments.pop()!.glyphs.length;
  return { ...found, text };
}

function takeMatch(progress: Progress): void {
  const { line, next, dictionary } = progress;
  const words = matchedWords(line, next, dictionary);
  if (words.length === 0) return take(progress, unmatchedAt(line, next, dictionary));
  for (let index = 0; index < words.length; index++) {
    const better = betterWord(progress, words[index]!.text);
    if (better) return takeWord(progress, rejoined(progress, better));
    takeWord(progress, words[index]!);
  }
}

/** Whether the line quotes the school canon from here. If so, that is taken. */
function tookCanon(progress: Progress): boolean {
  const { line, next, dictionary } = progress;
  const { text, offsets, clauseEnds } = line;
  if (clauseEnds[next] === next || !beginsClause(line, next)) return false;
  const quoted = canonWords(text.slice(offsets[next], offsets[clauseEnds[next]!]), dictionary);
  for (const found of quoted) takeWord(progress, found);
  return quoted.length > 0;
}

function withModernWordsCut({ line, segments, dictionary }: Progress): Segment[] {
  const modern = modernWordsIn(segments);
  if (modern.size === 0) return segments;
  const positions = new Map(line.glyphs.map((glyph, index) => [glyph, index]));
  return segments.flatMap((whole) => {
    if (!modern.has(whole)) return whole;
    const cause: CutCause = { step: 'verse', detail: whole.text };
    return whole.glyphs.map((glyph) =>
      wordAt(line, positions.get(glyph)!, { text: glyph.text, cause }, dictionary),
    );
  });
}

/** Forward maximum matching over a whole line. docs/words.md describes the steps around it. */
export function segment(glyphs: Glyph[], dictionary: Dictionary): Segment[] {
  const progress: Progress = { line: lineOf(glyphs), next: 0, segments: [], names: new Map(), dictionary };
  while (progress.next < glyphs.length) if (!tookCanon(progress)) takeMatch(progress);
  return withModernWordsCut(progress);
}
