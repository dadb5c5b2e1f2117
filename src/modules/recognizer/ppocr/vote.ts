import { holdsChinese } from '@/core/dictionary/chinese';
import { spanIncludes, type Span } from '@/core/geometry';
import { mean } from '@/core/highlight/statistics';
import { textOf, type Mark, type Odds } from './marks';

/** One reading of a line, and the stretch that it saw whole. */
export interface Ballot {
  marks: Mark[];
  span: Span;
}

/** The marks that several readings put on one character. */
type Place = Map<Ballot, Mark>;

/** What a reading that saw nothing at a place counts for, against those that saw something. */
const ABSTENTION = 0.3;
/** The more alike two marks are, the further apart they may lie and still be one character. In characters. */
const DRIFT = { sameText: 1, sameScript: 0.55, other: 0.35 };

/** Merges readings of one line. A place is kept if most of those that saw it marked it, with their mean odds. */
export function vote(ballots: readonly Ballot[], size: number): Mark[] {
  const places: Place[] = [];
  for (const ballot of ballots) places.push(...seat(ballot, places, size));
  return places.flatMap((place) => count(place, ballots)).sort((a, b) => a.along - b.along);
}

/** Adds a ballot's marks to the places that they match, best match first, and returns new places for the rest. */
function seat(ballot: Ballot, places: readonly Place[], size: number): Place[] {
  const unseated = new Set(ballot.marks);
  const matches = ballot.marks
    .flatMap((mark) =>
      places.map((place) => ({ mark, place, slack: slackOf(mark, [...place.values()], size) })),
    )
    .filter(({ slack }) => slack > 0)
    .sort((a, b) => b.slack - a.slack);
  for (const { mark, place } of matches) {
    if (!place.has(ballot) && unseated.delete(mark)) place.set(ballot, mark);
  }
  return [...unseated].map((mark) => new Map([[ballot, mark]]));
}

function slackOf(mark: Mark, others: Mark[], size: number): number {
  const text = textOf(mark);
  const isSame = others.some(({ odds }) => odds.has(text));
  const isKin = others.some((other) => holdsChinese(textOf(other)) === holdsChinese(text));
  const allowed = isSame ? DRIFT.sameText : isKin ? DRIFT.sameScript : DRIFT.other;
  return allowed - Math.abs(mark.along - mean(others.map(({ along }) => along))) / size;
}

function count(place: Place, ballots: readonly Ballot[]): Mark[] {
  const along = mean([...place.values()].map((mark) => mark.along));
  const voters = ballots.filter(({ span }) => spanIncludes(span, along));
  const marks = voters.flatMap((ballot) => place.get(ballot) ?? []);
  if (marks.length <= voters.length / 2) return [];
  const weight = 1 / (marks.length + ABSTENTION * (voters.length - marks.length));
  const odds: Odds = new Map();
  for (const [text, probability] of marks.flatMap((mark) => [...mark.odds])) {
    odds.set(text, (odds.get(text) ?? 0) + weight * probability);
  }
  return [{ odds, along }];
}
