import { StyleSheet, type TextStyle, type ViewStyle } from 'react-native';
import { RUBY_SPACING, type RubySizes } from '@/core/ruby/rubySizes';
import { fontFamily } from '@/design/fonts';
import { radius, space } from '@/design/metrics';
import type { Palette } from '@/design/palette';

/** In ems. A phone clips a glyph that leaves its line, so lines keep these heights and stacked readings overlap to look tighter. */
const PINYIN_LINE = 1.4;
const CHARACTER_LINE = 1.15;
const OVERLAP = 0.2;

/** Under every character, dotted or not, so that all share a baseline. */
const UNDERLINE_ROOM = 4;
const ROW_GAP = 10;

type ViewName =
  | 'line'
  | 'row'
  | 'gap'
  | 'word'
  | 'unbroken'
  | 'punctuation'
  | 'tile'
  | 'cell'
  | 'firstCell'
  | 'lastCell'
  | 'selectedCell'
  | 'doubtfulCell'
  | 'unknownCell'
  | 'characters'
  | 'underline'
  | 'badge'
  | 'cornerBadge'
  | 'blank'
  | 'greyBox'
  | 'legend'
  | 'legendEntry';
type TextName =
  | 'character'
  | 'plain'
  | 'wrapsInside'
  | 'syllable'
  | 'stackedSyllable'
  | 'otherReadings'
  | 'wrapped'
  | 'badgeSign'
  | 'greyLabel'
  | 'legendLabel';

export type RubyStyles = Record<ViewName, ViewStyle> & Record<TextName, TextStyle>;

export function rubyStyles(sizes: RubySizes, palette: Palette): RubyStyles {
  const characterLine = Math.ceil(sizes.character * CHARACTER_LINE);
  const character = {
    fontFamily: fontFamily.hanzi,
    fontSize: sizes.character,
    lineHeight: characterLine,
    color: palette.text,
    includeFontPadding: false,
  };
  const pinyinLine = (fontSize: number): number => Math.ceil(fontSize * PINYIN_LINE);
  const overlap = (fontSize: number): number => Math.round(fontSize * OVERLAP);
  const pinyin = (fontSize: number, color: string): TextStyle => ({
    fontFamily: fontFamily.pinyin,
    fontSize,
    lineHeight: pinyinLine(fontSize),
    minHeight: pinyinLine(fontSize),
    color,
    includeFontPadding: false,
  });
  const tileHeight = pinyinLine(sizes.pinyin) + characterLine + UNDERLINE_ROOM;
  const badgeSize = Math.round(sizes.label * 1.35);
  // Rows are broken in advance. They still wrap, in case a fallback font is wider than the estimate.
  const wrappingRow = {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'flex-end',
    rowGap: ROW_GAP,
  } as const;

  return StyleSheet.create<RubyStyles>({
    line: { gap: ROW_GAP },
    row: { ...wrappingRow, columnGap: RUBY_SPACING.betweenWords },
    gap: { width: RUBY_SPACING.atGap - RUBY_SPACING.betweenWords },
    word: { maxWidth: '100%' },
    unbroken: { flexDirection: 'row', alignItems: 'flex-end', maxWidth: '100%' },
    punctuation: { pointerEvents: 'none' },
    tile: wrappingRow,
    cell: { alignItems: 'center', paddingBottom: UNDERLINE_ROOM, backgroundColor: palette.tile },
    firstCell: {
      paddingLeft: RUBY_SPACING.tileEnd,
      borderTopLeftRadius: radius.tile,
      borderBottomLeftRadius: radius.tile,
    },
    lastCell: {
      paddingRight: RUBY_SPACING.tileEnd,
      borderTopRightRadius: radius.tile,
      borderBottomRightRadius: radius.tile,
    },
    selectedCell: { backgroundColor: palette.selectedTile },
    doubtfulCell: { paddingTop: space.xs, backgroundColor: palette.doubtfulTile },
    unknownCell: {
      // An outline takes no room, so the character stays on the baseline.
      outlineWidth: 1.5,
      outlineOffset: -1.5,
      outlineStyle: 'dashed',
      outlineColor: palette.secondaryText,
      backgroundColor: palette.card,
    },
    characters: { flexDirection: 'row' },
    character,
    plain: { ...character, marginBottom: UNDERLINE_ROOM },
    wrapsInside: { flexShrink: 1, minWidth: 0, maxWidth: '100%' },
    syllable: pinyin(sizes.pinyin, palette.primaryInk),
    stackedSyllable: { marginBottom: -overlap(sizes.pinyin) },
    otherReadings: {
      ...pinyin(sizes.otherReading, palette.secondaryText),
      marginTop: -overlap(sizes.otherReading) - 1,
      textAlign: 'center',
    },
    wrapped: { color: palette.wrappedText },
    underline: { position: 'absolute', left: space.xs, bottom: 1.5 },
    badge: {
      width: badgeSize,
      height: badgeSize,
      alignItems: 'center',
      borderRadius: radius.pill,
      backgroundColor: palette.doubtBadge,
    },
    cornerBadge: { position: 'absolute', top: -badgeSize / 3, right: -RUBY_SPACING.betweenWords },
    badgeSign: {
      fontSize: sizes.label,
      lineHeight: badgeSize,
      fontWeight: '800',
      color: palette.onDoubtBadge,
    },
    blank: { height: 2, marginBottom: UNDERLINE_ROOM + 3, borderRadius: 1, backgroundColor: palette.text },
    greyBox: {
      minHeight: tileHeight,
      justifyContent: 'center',
      borderRadius: radius.tile,
      backgroundColor: palette.grey,
    },
    greyLabel: { fontSize: sizes.label, fontWeight: '500', textAlign: 'center', color: palette.text },
    legend: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.lg, rowGap: space.xs },
    legendEntry: { flexDirection: 'row', alignItems: 'center', gap: space.sm, maxWidth: '100%' },
    legendLabel: {
      flexShrink: 1,
      fontSize: sizes.label,
      lineHeight: badgeSize,
      color: palette.secondaryText,
    },
  });
}
