import { holdsChinese } from '../dictionary/chinese';
import { centreOf, distance } from '../geometry';
import { GAP } from '../placeholders';
import type { LineCharacter } from '../records';
import type { MarkedCharacter } from './markedRows';
import { printSize } from './printedLines';
import { median } from './statistics';

const BREAK: LineCharacter = { text: GAP, confidence: 1, highlighted: false };
/** Centre to centre: in steps of the row's own spacing, and in characters however wide that spacing is. */
const WIDE_GAP = { steps: 1.7, characters: 3.5 };

/** Rows run on into each other, so that a wrapped word stays whole; a wide gap within a row is a break. */
export function joinRows(rows: readonly MarkedCharacter[][]): LineCharacter[] {
  return rows.flatMap((row) => {
    const inked = row.filter(({ text }) => text.trim() !== '');
    const steps = inked.flatMap((to, index) => {
      const from = inked[index - 1];
      return from ? [{ from, to, length: distance(centreOf(from.box), centreOf(to.box)) }] : [];
    });
    const chineseSteps = steps.filter(({ from, to }) => holdsChinese(from.text) && holdsChinese(to.text));
    const size = printSize(row);
    const spacing = Math.max(size, median(chineseSteps.map(({ length }) => length)));
    const widest = Math.min(WIDE_GAP.steps * spacing, WIDE_GAP.characters * size);
    const afterGaps = new Set(steps.filter(({ length }) => length > widest).map(({ to }) => to));
    return row.flatMap((character) => {
      const { text, confidence, highlighted } = character;
      return [...(afterGaps.has(character) ? [BREAK] : []), { text, confidence, highlighted }];
    });
  });
}
