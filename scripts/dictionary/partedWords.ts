import { chanceJudge } from './chanceJudge';
import { readWordList, type ReportStale } from './dataFiles';
import type { Headwords } from './headword';
import type { WordModel } from './wordModel';

const LISTED = 'parted-words.txt';

/**
 * The headwords that are cut inside a clause, with their parts: the listed ones, and the rare ones that everyday words
 * spell by chance. They are taken out of `model`. `isOurs` tells the words that this build added, which are meant.
 */
export function partWords(
  headwords: Headwords,
  model: WordModel,
  isOurs: (text: string) => boolean,
  report: ReportStale,
): Map<string, string[]> {
  const isByChance = chanceJudge(headwords, model);
  const parted = new Set([...model.counts.keys()].filter((text) => isByChance(text) && !isOurs(text)));
  for (const { text } of readWordList(LISTED, report)) {
    if (!model.counts.has(text)) report(LISTED, `${text} is no headword.`);
    else if (parted.has(text)) report(LISTED, `${text} is parted without being listed.`);
    else parted.add(text);
  }
  for (const text of parted) model.counts.delete(text);
  return new Map([...parted].map((text) => [text, model.likeliest(text).words]));
}
