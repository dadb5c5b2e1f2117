import { holdsChinese } from '../dictionary/chinese';
import { centreOf, distance, spreadAlong, type Point } from '../geometry';
import { READABLE_CONFIDENCE } from '../segmentation/confidence';
import type { MarkedCharacter, MarkedRow } from './markedRows';
import { printSize } from './printedLines';
import { highest, mean } from './statistics';

const SAMPLES = 48;
/** A point of the stroke this far from the nearest character, in characters, counts half. */
const HALF_AT = 1.3;
/** Marks and digits are small and often unsure, and say little about how well the Chinese was read. */
const OTHER_CHARACTER = 0.85;

/** From 0 to 1: how much of the stroke lies on characters that were read with confidence. */
export function surenessOf(rows: readonly MarkedRow[]): number {
  return mean(
    rows.flatMap(({ characters, passes }) => {
      const crossed = characters.filter(({ highlighted }) => highlighted);
      return passes.flatMap((pass) => spreadAlong(pass, SAMPLES)).map((point) => surenessAt(point, crossed));
    }),
  );
}

function surenessAt(point: Point, crossed: readonly MarkedCharacter[]): number {
  const nearest = highest(crossed, ({ box }) => -distance(point, centreOf(box)));
  if (!nearest) return 0;
  const { text, confidence, box } = nearest;
  const trust = holdsChinese(text)
    ? confidence
    : OTHER_CHARACTER * Math.min(1, confidence / READABLE_CONFIDENCE);
  const away = distance(point, centreOf(box)) / printSize([nearest]);
  return trust / (1 + (away / HALF_AT) ** 8);
}
