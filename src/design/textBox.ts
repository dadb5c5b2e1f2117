// A phone cuts text off at the edge of its box, so these give every text a box that holds all of its ink. Negative
// margins hand back the empty part, which keeps the layout tight.
import type { TextStyle } from 'react-native';
import { fontFamily } from './fonts';

/** In ems, above and below the baseline. */
interface Extent {
  above: number;
  below: number;
}

/** Each font's own line. In a shorter one iOS and Android put the baseline in different places. */
const FONT_LINE: Record<keyof typeof fontFamily, Extent> = {
  hanzi: { above: 1.16, below: 0.288 },
  pinyin: { above: 1.221, below: 0.391 },
};

/** Centres a Chinese character. */
const PLAIN_ROOM: Extent = { above: 1, below: 0.25 };

/** In ems. The hook of j and the marks on i reach past their letters. */
const OVERHANG = 0.12;
/** Android rounds a font's size up to whole pixels, which widens small text by up to this share on each side. */
const ROUNDING = 0.02;

/** A line of text that takes only `room` of the layout's height. */
export function lineBox(font: keyof typeof fontFamily, fontSize: number, room = PLAIN_ROOM): TextStyle {
  const { above, below } = FONT_LINE[font];
  const lineHeight = Math.ceil((above + below) * fontSize);
  const marginTop = Math.round((room.above - above) * fontSize);
  return {
    fontFamily: fontFamily[font],
    fontSize,
    lineHeight,
    minHeight: lineHeight,
    marginTop,
    marginBottom: Math.round((room.above + room.below) * fontSize) - lineHeight - marginTop,
    includeFontPadding: false,
  };
}

/** Text that takes only `width` of the layout's. Padding would not do, since Android clips to the inside of it. */
export function widthBox(width: number, fontSize: number): TextStyle {
  const slack = Math.ceil(OVERHANG * fontSize + ROUNDING * width);
  const whole = width + 2 * slack;
  return { width: whole, maxWidth: whole, flexShrink: 0, marginHorizontal: -slack, textAlign: 'center' };
}
