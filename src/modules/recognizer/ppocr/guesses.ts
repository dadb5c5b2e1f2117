/** The characters that one place in a line may be, each with its probability. */
export type CharacterOdds = Map<string, number>;

/** What an engine takes one character to be, at a distance along a line. */
export interface Guess {
  odds: CharacterOdds;
  along: number;
}

/** Probability that is scattered over many characters is a sign of blur rather than of a rival, so it counts less. */
const SCATTER_WEIGHT = 0.6;

/** Likeliest first. The wide and narrow forms of a bracket, a comma or a dash, such as （ and (, are one candidate, and a wide digit or letter is given narrow. */
function ranked(odds: CharacterOdds): [string, number][] {
  const byForm = new Map<string, [string, number]>();
  for (const [text, probability] of [...odds].sort(byProbability)) {
    const form = text.normalize('NFKC').replace(/[—–─]/, '-');
    const [shown, earlier] = byForm.get(form) ?? [/^[A-Za-z\d]$/.test(form) && text >= '０' ? form : text, 0];
    byForm.set(form, [shown, earlier + probability]);
  }
  return [...byForm.values()].sort(byProbability);
}

function byProbability([, one]: [string, number], [, other]: [string, number]): number {
  return other - one;
}

/** Empty if there is no candidate. */
export function textOf({ odds }: Pick<Guess, 'odds'>): string {
  return ranked(odds)[0]?.[0] ?? '';
}

export function probabilityOf({ odds }: Pick<Guess, 'odds'>): number {
  return ranked(odds)[0]?.[1] ?? 0;
}

export function confidenceOf({ odds }: Guess): number {
  const [first = 0, second = 0] = ranked(odds).map(([, probability]) => probability);
  return first / (first + second + SCATTER_WEIGHT * Math.max(0, 1 - first - second));
}

export function runnerUpOf({ odds }: Guess): { text: string; confidence: number } | undefined {
  const [text, confidence] = ranked(odds)[1] ?? [];
  return text && confidence ? { text, confidence } : undefined;
}
