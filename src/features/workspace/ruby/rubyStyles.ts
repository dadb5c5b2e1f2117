import { StyleSheet, type TextStyle, type ViewStyle } from 'react-native';
import type { RubySizes } from '@/core/ruby/rubySizes';
import { radius, space } from '@/design/metrics';
import type { Palette } from '@/design/palette';
import { lineBox } from '@/design/textBox';

/** The height that each kind of text takes, in its own ems. */
const ROOM = {
  character: { above: 0.98, below: 0.14 },
  syllable: { above: 1.08, below: 0.28 },
  rival: { above: 1.05, below: 0.1 },
  otherReadings: { above: 0.85, below: 0.32 },
};

/** Under every character, dotted or not, so that all share a baseline. */
const UNDERLINE_ROOM = 6;
const ROW_GAP = 10;

type ViewName =
  | 'line'
  | 'row'
  | 'strips'
  | 'strip'
  | 'firstStrip'
  | 'lastStrip'
  | 'selected'
  | 'doubtful'
  | 'unknown'
  | 'rival'
  | 'cell'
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
  | 'syllable'
  | 'or'
  | 'rivalReading'
  | 'otherReadings'
  | 'wrapped'
  | 'badgeSign'
  | 'greyLabel'
  | 'legendLabel';

export type RubyStyles = Record<ViewName, ViewStyle> & Record<TextName, TextStyle>;

export function rubyStyles(sizes: RubySizes, palette: Palette): RubyStyles {
  const character = { ...lineBox('hanzi', sizes.character, ROOM.character), color: palette.text };
  const heightOf = ({ above, below }: typeof ROOM.character, size: number): number =>
    Math.round((above + below) * size);
  const tileHeight =
    heightOf(ROOM.syllable, sizes.pinyin) + heightOf(ROOM.character, sizes.character) + UNDERLINE_ROOM;
  const badgeSize = Math.round(sizes.label * 1.35);

  return StyleSheet.create<RubyStyles>({
    line: { gap: ROW_GAP },
    row: { flexDirection: 'row', alignItems: 'flex-end' },
    strips: { gap: ROW_GAP },
    strip: { paddingBottom: UNDERLINE_ROOM, backgroundColor: palette.tile },
    firstStrip: { borderTopLeftRadius: radius.tile, borderBottomLeftRadius: radius.tile },
    lastStrip: { borderTopRightRadius: radius.tile, borderBottomRightRadius: radius.tile },
    selected: { backgroundColor: palette.selectedTile },
    doubtful: { paddingTop: badgeSize / 3, backgroundColor: palette.doubtfulTile },
    unknown: {
      // An outline takes no room, so the character stays on the baseline.
      outlineWidth: 1.5,
      outlineOffset: -1.5,
      outlineStyle: 'dashed',
      outlineColor: palette.secondaryText,
      backgroundColor: palette.card,
    },
    rival: { flexDirection: 'row', alignItems: 'baseline', justifyContent: 'center' },
    cell: { alignItems: 'center' },
    character,
    plain: { ...character, marginBottom: Number(character.marginBottom) + UNDERLINE_ROOM },
    syllable: { ...lineBox('pinyin', sizes.pinyin, ROOM.syllable), color: palette.pinyin },
    or: { ...lineBox('pinyin', sizes.label, ROOM.rival), color: palette.secondaryText },
    rivalReading: { ...lineBox('pinyin', sizes.rival, ROOM.rival), color: palette.text },
    otherReadings: {
      ...lineBox('pinyin', sizes.otherReading, ROOM.otherReadings),
      color: palette.secondaryText,
    },
    wrapped: { color: palette.wrappedText },
    underline: { position: 'absolute', alignSelf: 'center', bottom: 2.5 },
    badge: {
      width: badgeSize,
      height: badgeSize,
      alignItems: 'center',
      borderRadius: radius.pill,
      backgroundColor: palette.doubtBadge,
    },
    cornerBadge: { position: 'absolute', top: -badgeSize / 2, right: -badgeSize / 3 },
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
    legendEntry: { flexDirection: 'row', alignItems: 'center', gap: 6, maxWidth: '100%' },
    legendLabel: {
      flexShrink: 1,
      fontSize: sizes.label,
      lineHeight: badgeSize,
      color: palette.secondaryText,
    },
  });
}
