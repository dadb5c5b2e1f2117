import { sum } from 'es-toolkit/math';
import type { Token } from '../records';
import { rubyColumns, type RubyColumn } from './rubyColumns';
import { RUBY_SPACING, type RubySizes } from './rubySizes';
import { pinyinWidth, printWidth } from './textWidths';

export interface RubyCell extends RubyColumn {
  width: number;
}

/** One word as it is drawn. */
export interface RubyTile {
  cells: RubyCell[];
  /** The small readings above the tile, in one or two lines, from the top. */
  otherLines: string[];
  width: number;
}

/** A tile may widen by this much to keep the readings above it on one line. */
const STRETCH = 1.15;

/** A cell widens for its syllable, and a tile for the readings above it, so nothing ever shrinks. */
export function rubyTile(token: Token, sizes: RubySizes): RubyTile {
  const columns = rubyColumns(token);
  const needed = columns.map(({ characters, syllables }) =>
    Math.max(
      printWidth(characters.join('')) * sizes.character,
      ...syllables.map((syllable) => pinyinWidth(syllable) * sizes.pinyin + RUBY_SPACING.betweenSyllables),
    ),
  );
  const ownWidth = sum(needed) + 2 * RUBY_SPACING.tileEnd;
  const otherLines = token.doubtful
    ? []
    : inLines(token.readings.slice(1), (STRETCH * ownWidth) / sizes.otherReading);
  const widestLine = Math.max(0, ...otherLines.map(pinyinWidth)) * sizes.otherReading;
  const extra = Math.max(0, Math.min(widestLine, sizes.rowWidth / 2) - ownWidth) / columns.length;
  const cells = columns.map((column, index) => {
    const ends = Number(index === 0) + Number(index === columns.length - 1);
    return { ...column, width: Math.ceil(needed[index]! + extra + ends * RUBY_SPACING.tileEnd) };
  });
  return { cells, otherLines, width: sum(cells.map(({ width }) => width)) };
}

/** One line where the readings fit `room` ems, or else two, with the likelier readings nearer the tile. */
function inLines(readings: string[], room: number): string[] {
  const separator = readings.some((reading) => reading.includes(' ')) ? ' / ' : ' ';
  const half = Math.ceil(readings.length / 2);
  const fitsOneLine = pinyinWidth(readings.join(separator)) <= room;
  const lines = fitsOneLine ? [readings] : [readings.slice(half), readings.slice(0, half)];
  return lines.filter((line) => line.length > 0).map((line) => line.join(separator));
}
