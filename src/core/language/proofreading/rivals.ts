import { holdsChinese } from '@/core/text/chinese';
import type { LineCharacter } from '@/core/records';
import type { Dictionary } from '../dictionary/contract';
import { DASH, isBar, YI } from './bars';

/** What else a recognised character may be. */
export interface Rival {
  text: string;
  /** Its odds against the engine's choice, by the print alone. */
  odds: number;
  /** The print is surely this or the engine's choice, so words may choose between them and not only raise a doubt. */
  isClose: boolean;
}

/** Characters that differ by the length or the angle of one stroke. */
const LOOK_ALIKES = '人入 己已 未末 土士 日曰目 千干于 天夭 乌鸟 免兔 侯候 拔拨 折拆 刺剌 戊戌戍 汩汨 竟竞';

const LOOK_ALIKES_OF = new Map(
  LOOK_ALIKES.split(' ').flatMap((group) =>
    Array.from(group, (character) => [character, Array.from(group.replace(character, ''))] as const),
  ),
);

/** No word makes up for lower odds than these, so most characters cost no search of the dictionary. */
const HOPELESS_ODDS = 0.01;
/** A close runner-up has at least these odds, and this much confidence together with the engine's choice. */
const CLOSE = { odds: 0.2, confidence: 0.8 };
/** An engine favours the commoner of two look-alikes, so a rarer one that it names at all has at least these odds. */
const NAMED_LOOK_ALIKE_ODDS = 0.5;
/** How much of an engine's doubt about a character goes to a look-alike that it does not name. */
const UNNAMED_LOOK_ALIKE_SHARE = 0.5;
/** An engine that is torn between 一 and a dash has still seen a bar at this confidence. */
const SEEN_BAR = 0.4;

export const areLookAlikes = (one: string, other: string): boolean =>
  LOOK_ALIKES_OF.get(one)?.includes(other) ?? false;

export function isSeenBar({ text, confidence, runnerUp, doubt, confirmedBy }: LineCharacter): boolean {
  const asOtherBar = runnerUp && isBar(runnerUp.text) ? runnerUp.confidence : 0;
  return isBar(text) && !doubt && (confirmedBy === 'ink' || confidence + asOtherBar >= SEEN_BAR);
}

/** The other kind of bar, the engine's second choice or, where it names none, the known look-alikes. */
export function rivalsOf(character: LineCharacter, dictionary: Dictionary): Rival[] {
  const { text, confidence, runnerUp } = character;
  // 一 and a dash are the same shape in sans-serif print, so no score tells them apart.
  if (isSeenBar(character)) return [{ text: text === YI ? DASH : YI, odds: 1, isClose: true }];
  if (!holdsChinese(text) || isBar(text)) return [];
  const lookAlikes = LOOK_ALIKES_OF.get(text) ?? [];
  if (!runnerUp) {
    const odds = (UNNAMED_LOOK_ALIKE_SHARE * (1 - confidence)) / confidence;
    return odds < HOPELESS_ODDS ? [] : lookAlikes.map((other) => ({ text: other, odds, isClose: false }));
  }
  const scoredOdds = runnerUp.confidence / confidence;
  if (scoredOdds < HOPELESS_ODDS || !holdsChinese(runnerUp.text)) return [];
  const isRarer = dictionary.factsOf(runnerUp.text).commonness < dictionary.factsOf(text).commonness;
  const odds = Math.max(
    scoredOdds,
    lookAlikes.includes(runnerUp.text) && isRarer ? NAMED_LOOK_ALIKE_ODDS : 0,
  );
  const isClose = odds >= CLOSE.odds && confidence + runnerUp.confidence >= CLOSE.confidence;
  return [{ text: runnerUp.text, odds, isClose }];
}
