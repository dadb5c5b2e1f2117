import { holdsChinese } from '../dictionary/chinese';
import type { LineCharacter } from '../records';
import { DASH, isBar, YI } from './bars';

export type Rival = NonNullable<LineCharacter['runnerUp']>;

/** Characters that differ by the length or the angle of one stroke. Each is a rival of the others in its group. */
const LOOK_ALIKES = '人入 己已 未末 土士 日曰 千干于 天夭 乌鸟 免兔 侯候 拔拨 折拆 刺剌 戊戌戍 汩汨 竟竞';

const LOOK_ALIKES_OF = new Map(
  LOOK_ALIKES.split(' ').flatMap((group) =>
    Array.from(group, (character) => [character, Array.from(group.replace(character, ''))] as const),
  ),
);

/** How much of an engine's doubt about a character goes to a look-alike that the engine does not name. */
const LOOK_ALIKE_SHARE = 0.5;

/** What else a character may be: the other kind of bar, the engine's second choice or, failing that, a look-alike. */
export function rivalsOf({ text, confidence, runnerUp }: LineCharacter): Rival[] {
  if (isBar(text)) return [{ text: text === YI ? DASH : YI, confidence: 0 }];
  if (!holdsChinese(text)) return [];
  if (runnerUp) return holdsChinese(runnerUp.text) ? [runnerUp] : [];
  return (LOOK_ALIKES_OF.get(text) ?? []).map((lookAlike) => ({
    text: lookAlike,
    confidence: LOOK_ALIKE_SHARE * (1 - confidence),
  }));
}
