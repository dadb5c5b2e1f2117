import { meanBy } from 'es-toolkit/math';
import { spanIncludes, type Span } from '@/core/geometry';
import { holdsChinese } from '@/core/page/recognition/contract';
import { textOf, type Guess, type CharacterOdds } from './guesses';

/** One attempt at recognising a line, and the stretch that it saw whole. */
export interface StripScan {
  guesses: Guess[];
  span: Span;
}

/** What several scans took one printed character to be. */
type Match = Map<StripScan, Guess>;

/** What a scan that skipped a character counts for, against those that saw it. */
const SKIP_WEIGHT = 0.3;
/** The more alike two guesses are, the further apart they may lie and still be one character. In characters. */
const DRIFT = { sameText: 1, sameScript: 0.55, other: 0.35 };

/** Merges scans of one line. A character is kept if most of the scans that covered it saw it, with their mean odds. */
export function mergeScans(scans: readonly StripScan[], size: number): Guess[] {
  const matches: Match[] = [];
  for (const scan of scans) matches.push(...addToMatches(scan, matches, size));
  return matches.flatMap((match) => merged(match, scans)).sort((a, b) => a.along - b.along);
}

/** Adds a scan's guesses to the matches that they fit, best fit first, and returns new matches for the rest. */
function addToMatches(scan: StripScan, matches: readonly Match[], size: number): Match[] {
  const unmatched = new Set(scan.guesses);
  const pairs = scan.guesses
    .flatMap((guess) =>
      matches.map((match) => ({ guess, match, slack: slackOf(guess, [...match.values()], size) })),
    )
    .filter(({ slack }) => slack > 0)
    .sort((a, b) => b.slack - a.slack);
  for (const { guess, match } of pairs) {
    if (!match.has(scan) && unmatched.delete(guess)) match.set(scan, guess);
  }
  return [...unmatched].map((guess) => new Map([[scan, guess]]));
}

function slackOf(guess: Guess, others: Guess[], size: number): number {
  const away = Math.abs(guess.along - meanBy(others, ({ along }) => along)) / size;
  if (away >= DRIFT.sameText) return 0;
  const text = textOf(guess);
  const isSame = others.some(({ odds }) => odds.has(text));
  const isSameScript = others.some((other) => holdsChinese(textOf(other)) === holdsChinese(text));
  return (isSame ? DRIFT.sameText : isSameScript ? DRIFT.sameScript : DRIFT.other) - away;
}

function merged(match: Match, scans: readonly StripScan[]): Guess[] {
  const along = meanBy([...match.values()], (guess) => guess.along);
  const covering = scans.filter(({ span }) => spanIncludes(span, along));
  const guesses = covering.flatMap((scan) => match.get(scan) ?? []);
  if (guesses.length <= covering.length / 2) return [];
  const weight = 1 / (guesses.length + SKIP_WEIGHT * (covering.length - guesses.length));
  const odds: CharacterOdds = new Map();
  for (const [text, probability] of guesses.flatMap((guess) => [...guess.odds])) {
    odds.set(text, (odds.get(text) ?? 0) + weight * probability);
  }
  return [{ odds, along }];
}
