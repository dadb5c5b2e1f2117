import type { Token } from '../records';
import { breakIntoRows } from './breakIntoRows';
import { rubyGroups, type RubyGroup } from './rubyGroups';
import { RUBY_SPACING, type RubySizes } from './rubySizes';
import { rubyTile, type RubyTile } from './rubyTile';
import { printWidth, punctuationWidth } from './textWidths';

/** A group with its size, in points. */
export interface RubyItem extends RubyGroup {
  /** Only a word has one. */
  tile?: RubyTile;
  /** Without the punctuation. */
  tokenWidth: number;
}

/** In characters. */
const BLANK_WIDTH = 1.5;

/** In ems of the label: room for "can't", and for "(traditional)". */
const LABEL_WIDTH = { plain: 3.4, withReason: 7.2 };

/** The rows of the ruby line. */
export function rubyLayout(tokens: readonly Token[], sizes: RubySizes): RubyItem[][] {
  const pieces = rubyGroups(tokens).map((group) => {
    const { token, opening, closing, boundary } = group;
    const punctuation = Math.ceil(punctuationWidth([...opening, ...closing]) * sizes.character);
    const tile = token.kind === 'word' || token.kind === 'unknownWord' ? rubyTile(token, sizes) : undefined;
    const tokenWidth = Math.min(tile?.width ?? widthWithoutTile(token, sizes), sizes.rowWidth - punctuation);
    const item: RubyItem = { ...group, tile, tokenWidth };
    const width = tokenWidth + punctuation + (boundary === 'gap' ? RUBY_SPACING.atGap : 0);
    return { item, width, characters: token.end - token.start, boundary };
  });
  const rows = breakIntoRows(pieces, sizes.rowWidth, RUBY_SPACING.betweenWords);
  return rows.map((row) => row.map(({ item }) => item));
}

function widthWithoutTile({ kind, text, start, end, reason }: Token, sizes: RubySizes): number {
  if (kind === 'blank') return BLANK_WIDTH * sizes.character;
  if (kind !== 'unreadable') return printWidth(text) * sizes.character;
  const label = reason ? LABEL_WIDTH.withReason : LABEL_WIDTH.plain;
  return Math.max((end - start) * sizes.character, label * sizes.label);
}
