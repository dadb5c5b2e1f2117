import { breakIntoRows, type Piece } from './breakIntoRows';
import { rubyGroups, type RubyGroup } from './rubyGroups';
import { RUBY_SPACING, type RubySizes } from './rubySizes';
import { rubyTile, type RubyTile } from './rubyTile';
import type { RubyToken } from './rubyToken';
import { printWidth, punctuationWidth } from './textWidths';

/** A group with its size, in points. */
export interface RubyItem extends RubyGroup, Piece {
  /** Only a word has one. */
  tile?: RubyTile;
  /** Without the punctuation. */
  tokenWidth: number;
}

/** In characters. Brackets already show where a blank is. */
const BLANK_WIDTH = { bare: 1.5, inBrackets: 1 };

/** In ems of the label: room for "can't", and for "(traditional)". */
const LABEL_WIDTH = { plain: 3.4, withReason: 7.2 };

/** The rows of the ruby line. Its words stand as far apart as they can without taking another row. */
export function rubyLayout(tokens: readonly RubyToken[], sizes: RubySizes): RubyItem[][] {
  const items = rubyGroups(tokens).map((group) => measured(group, sizes));
  const rowsWith = ({ word, gap }: { word: number; gap: number }): RubyItem[][] =>
    breakIntoRows(
      items.map((item) => ({
        ...item,
        spaceAfter: (item.boundary === 'gap' ? gap : word) * sizes.character,
      })),
      sizes.rowWidth,
    );
  const [roomy, tight] = [rowsWith(RUBY_SPACING.roomy), rowsWith(RUBY_SPACING.tight)];
  return tight.length < roomy.length ? tight : roomy;
}

function measured(group: RubyGroup, sizes: RubySizes): Omit<RubyItem, 'spaceAfter'> {
  const { token, opening, closing } = group;
  const punctuation = punctuationWidth([...opening, ...closing]) * sizes.character;
  const room = sizes.rowWidth - punctuation;
  const isWord = token.kind === 'word' || token.kind === 'unknownWord';
  const tile = isWord ? rubyTile(token, sizes, room) : undefined;
  // A word in several strips has its rows to itself.
  const wanted = tile ? (tile.strips[1] ? room : tile.strips[0]!.width) : widthWithoutTile(group, sizes);
  const tokenWidth = Math.min(wanted, room);
  return { ...group, tile, tokenWidth, width: tokenWidth + punctuation, characters: token.end - token.start };
}

function widthWithoutTile({ token, opening }: RubyGroup, sizes: RubySizes): number {
  const { kind, text, start, end, reason } = token;
  if (kind === 'blank') return (opening.length ? BLANK_WIDTH.inBrackets : BLANK_WIDTH.bare) * sizes.character;
  if (kind !== 'unreadable') return printWidth(text) * sizes.character;
  const label = reason ? LABEL_WIDTH.withReason : LABEL_WIDTH.plain;
  return Math.max((end - start) * sizes.character, label * sizes.label);
}
