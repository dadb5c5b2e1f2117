import sharp, { type OverlayOptions, type Sharp } from 'sharp';
import type { Point, Size } from '@/core/geometry';

const FONT_FILE = 'node_modules/@expo-google-fonts/noto-sans-sc/400Regular/NotoSansSC_400Regular.ttf';

export interface PageOptions extends Partial<Size> {
  fontSize?: number;
  /** From one line to the next, in font sizes. */
  leading?: number;
  /** Clockwise, in degrees. */
  tilt?: number;
  /** Columns, from right to left. */
  vertical?: boolean;
  paper?: string;
  /** The characters that are blurred past reading, wherever they are printed. */
  blurred?: string;
  /** For each line, the syllables printed above its characters, with a space between them. Punctuation takes an empty one. */
  pinyin?: string[];
  inSquares?: boolean;
  /** From one character to the next, in font sizes. */
  pitch?: number;
}

export interface PrintedPage extends Size {
  png: Buffer;
  /** A finger's path over a line, or over its characters from `first` to `last`, in page pixels. */
  along(line: number, first?: number, last?: number): Point[];
}

function typeset(text: string, fontSize: number): Sharp {
  const markup = `<span foreground="#1c1c1c">${text}</span>`;
  return sharp({
    text: { text: markup, font: `Noto Sans SC ${fontSize}px`, fontfile: FONT_FILE, rgba: true },
  });
}

/** One square's length of a ruled blank or a dotted leader, or the square itself. */
function ruling(sign: '_' | '~' | 'square', side: number): Buffer {
  const shapes = {
    _: '<path d="M0 95H100" stroke-width="4"/>',
    '~': '<path d="M12 50H100" stroke-width="9" stroke-dasharray="0 25" stroke-linecap="round"/>',
    square: '<path d="M0 0H100V100H0Z" fill="none" stroke="#d66" stroke-width="3"/>',
  };
  return Buffer.from(
    `<svg width="${side}" height="${side}" viewBox="0 0 100 100" stroke="#1c1c1c">${shapes[sign]}</svg>`,
  );
}

async function centredOn({ x, y }: Point, picture: Sharp): Promise<OverlayOptions> {
  const { data, info } = await picture.png().toBuffer({ resolveWithObject: true });
  return { input: data, left: Math.round(x - info.width / 2), top: Math.round(y - info.height / 2) };
}

async function smudged(picture: Sharp, fontSize: number): Promise<Sharp> {
  const room = Math.round(fontSize / 2);
  const padded = picture.extend({ top: room, bottom: room, left: room, right: room, background: '#0000' });
  return sharp(await padded.png().toBuffer()).blur(fontSize / 7);
}

/**
 * Prints lines of text on a page, one character to a square, as Chinese is set. A square with _ holds a ruled
 * blank, and one with ~ a dotted leader.
 */
export async function printPage(lines: string[], options: PageOptions = {}): Promise<PrintedPage> {
  const {
    width = 1200,
    height = 1600,
    fontSize = 64,
    leading = 2.2,
    tilt = 0,
    vertical,
    paper = '#f4f0e6',
    blurred = '',
    pinyin = [],
    inSquares,
    pitch = 1,
  } = options;
  const margin = Math.max(fontSize * 1.5, Math.abs(tilt) * 0.012 * height);
  const centreOf = (line: number, index: number): Point => {
    const along = margin + (index + 0.5) * pitch * fontSize;
    const across = margin + (line * leading + 0.5) * fontSize;
    return vertical ? { x: width - across, y: along } : { x: along, y: across };
  };

  const glyphs = lines.flatMap((text, line) =>
    Array.from(text).flatMap((character, index) =>
      character.trim() ? [{ character, ...centreOf(line, index) }] : [],
    ),
  );
  const side = Math.round(pitch * fontSize);
  const printed = glyphs.map(async ({ character, x, y }): Promise<OverlayOptions> => {
    if (character === '_' || character === '~') return centredOn({ x, y }, sharp(ruling(character, side)));
    const glyph = typeset(character, fontSize);
    // The renderer trims each glyph to its ink, so low punctuation is put back in its corner.
    const corner = /[，。、]/.test(character) ? fontSize * 0.27 : 0;
    return centredOn(
      { x: x - corner, y: y + corner },
      blurred.includes(character) ? await smudged(glyph, fontSize) : glyph,
    );
  });
  const squares = inSquares ? glyphs.map((centre) => centredOn(centre, sharp(ruling('square', side)))) : [];
  const syllables = pinyin.flatMap((text, line) =>
    text.split(' ').flatMap((syllable, index) => {
      const { x, y } = centreOf(line, index);
      // Spaced characters leave room for larger pinyin.
      const size = Math.round((Math.min(pitch, 1.4) * fontSize) / 3);
      return syllable
        ? [centredOn({ x, y: y - 0.55 * fontSize - 0.75 * size }, typeset(syllable, size))]
        : [];
    }),
  );
  const overlays = await Promise.all([...printed, ...squares, ...syllables]);
  const level = await sharp({ create: { width, height, channels: 4, background: paper } })
    .composite(overlays)
    .png()
    .toBuffer();
  const turned = await sharp(level)
    .rotate(tilt, { background: paper })
    .png()
    .toBuffer({ resolveWithObject: true });

  const [sin, cos] = [Math.sin((tilt * Math.PI) / 180), Math.cos((tilt * Math.PI) / 180)];
  const turn = ({ x, y }: Point): Point => ({
    x: turned.info.width / 2 + (x - width / 2) * cos - (y - height / 2) * sin,
    y: turned.info.height / 2 + (x - width / 2) * sin + (y - height / 2) * cos,
  });
  return {
    png: turned.data,
    width: turned.info.width,
    height: turned.info.height,
    along: (line, first = 0, last = Array.from(lines[line] ?? '').length - 1) =>
      Array.from({ length: 12 }, (_, step) =>
        turn(centreOf(line, first - 0.35 + ((last - first + 0.7) * step) / 11)),
      ),
  };
}
