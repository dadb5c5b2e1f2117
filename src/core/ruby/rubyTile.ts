import { chunk, difference } from 'es-toolkit/array';
import { rubyColumns, type RubyColumn } from './rubyColumns';
import { RUBY_SPACING, type RubySizes } from './rubySizes';
import type { RubyToken } from './rubyToken';
import { pinyinWidth, printWidth } from './textWidths';

export interface RubyCell extends RubyColumn {
  /** Of its characters. The syllable is centred on them, and may reach over a neighbour whose own is short. */
  width: number;
  spaceBefore: number;
}

/** The part of a tile that is on one row. */
interface TileStrip {
  cells: RubyCell[];
  width: number;
}

/** One word as it is drawn. */
export interface RubyTile {
  /** One, unless the word is wider than a row. */
  strips: TileStrip[];
  /** Inside the tile, each after "or", from the top. */
  rivals: string[];
  /** The remaining readings, small and above the tile, in one or two lines, from the top. */
  otherLines: string[];
}

/** A tile may widen by this much to keep the readings above it on one line. */
const STRETCH = 1.15;

/** In ems of the label: "or" and the space after it. */
export const OR_WIDTH = 1.25;

/** Characters move apart for their syllables, and a tile widens for the readings above it, so nothing ever shrinks. */
export function rubyTile(token: RubyToken, sizes: RubySizes, room: number): RubyTile {
  const { rivals = [], readings, doubtful } = token;
  const columns = rubyColumns(token);
  const [first, ...rest] = stripsWithin(room, columns, sizes) as [TileStrip, ...TileStrip[]];

  const rivalWidths = rivals.map(
    (rival) => pinyinWidth(rival) * sizes.rival + OR_WIDTH * sizes.label + 2 * RUBY_SPACING.besideSyllable,
  );
  const ownWidth = Math.max(first.width, ...rivalWidths);
  // The badge on a doubtful tile's corner reaches into the lines above it.
  const margins = doubtful ? 2 * sizes.label : 0;
  const otherLines = inLines(
    difference(readings.slice(1), rivals),
    (STRETCH * ownWidth - margins) / sizes.otherReading,
  );
  const lineWidths = otherLines.map((line) => pinyinWidth(line) * sizes.otherReading + margins);
  const width = Math.max(first.width, Math.min(room, Math.max(ownWidth, ...lineWidths)));
  return { strips: [widened(first, width), ...rest], rivals: [...rivals].reverse(), otherLines };
}

/** As few strips as fit, and of even length. */
function stripsWithin(room: number, columns: RubyColumn[], sizes: RubySizes): TileStrip[] {
  for (let count = 1; ; count++) {
    const strips = chunk(columns, Math.ceil(columns.length / count)).map((part) => stripOf(part, sizes));
    if (count >= columns.length || strips.every(({ width }) => width <= room)) return strips;
  }
}

function stripOf(columns: RubyColumn[], sizes: RubySizes): TileStrip {
  const { tileEnd, besideSyllable } = RUBY_SPACING;
  const betweenSyllables = RUBY_SPACING.betweenSyllables * sizes.pinyin;
  const toEnd = (overhang: number): number => Math.max(tileEnd, overhang + besideSyllable);
  let width = 0;
  let lastOverhang = 0;
  const cells = columns.map((column, index) => {
    const own = printWidth(column.characters.join('')) * sizes.character;
    const overhang = (pinyinWidth(column.syllable) * sizes.pinyin - own) / 2;
    const spaceBefore = index ? Math.max(0, lastOverhang + betweenSyllables + overhang) : toEnd(overhang);
    lastOverhang = overhang;
    width += spaceBefore + own;
    return { ...column, width: own, spaceBefore };
  });
  return { cells, width: width + toEnd(lastOverhang) };
}

function widened(strip: TileStrip, width: number): TileStrip {
  const cells = strip.cells.map((cell, index) =>
    index ? cell : { ...cell, spaceBefore: cell.spaceBefore + (width - strip.width) / 2 },
  );
  return { cells, width };
}

/** One line where the readings fit `room` ems, or else two, with the likelier readings nearer the tile. */
function inLines(readings: string[], room: number): string[] {
  const separator = readings.some((reading) => reading.includes(' ')) ? ' / ' : ' ';
  const half = Math.ceil(readings.length / 2);
  const fitsOneLine = pinyinWidth(readings.join(separator)) <= room;
  const lines = fitsOneLine ? [readings] : [readings.slice(half), readings.slice(0, half)];
  return lines.filter((line) => line.length > 0).map((line) => line.join(separator));
}
