import { readFileSync } from 'node:fs';
import loadCanvasKit from 'canvaskit-wasm';
import { pinyinWidth, printWidth } from '@/core/ruby/textWidths';
import { lineBox, widthBox } from './textBox';

const FILES = { pinyin: 'Andika', hanzi: 'NotoSansSC' };
const EM = 1000;
const DENSITIES = [1.5, 2, 2.625, 3];

/** What the font itself says of a text, in ems. */
async function fontOf(name) {
  const canvasKit = await loadCanvasKit();
  const bytes = new Uint8Array(readFileSync(`assets/generated/${FILES[name]}.ttf`));
  const font = new canvasKit.Font(canvasKit.Typeface.MakeTypefaceFromData(bytes.buffer), EM);
  const { ascent, descent } = font.getMetrics();
  const measure = (text) => {
    const glyphs = font.getGlyphIDs(text);
    const [bounds, advances] = [font.getGlyphBounds(glyphs), font.getGlyphWidths(glyphs)];
    const side = (which) => Array.from(glyphs, (_, index) => bounds[4 * index + which] / EM);
    const advance = advances.reduce((total, each) => total + each) / EM;
    return {
      advance,
      overhang: Math.max(0, -side(0)[0], side(2).at(-1) - advances.at(-1) / EM),
      above: -Math.min(...side(1)),
      below: Math.max(...side(3)),
    };
  };
  return { ascent: -ascent / EM, descent: descent / EM, measure };
}

/** Where a phone puts the baseline. iOS centres the font's own line only in a line that is at least as tall. */
function baselines({ ascent, descent }, fontSize, lineHeight) {
  const spare = lineHeight - (ascent + descent) * fontSize;
  return [spare / 2, spare < 0 ? spare : spare / 2].map((top) => top + ascent * fontSize);
}

const VOWELS = [...'āáǎàaēéěèeīíǐìiōóǒòoūúǔùuǖǘǚǜü'];
const INITIALS = ['', ...'b p m f d t n l g k h j q x zh ch sh r z c s y w'.split(' ')];
const SYLLABLES = INITIALS.flatMap((initial) =>
  VOWELS.flatMap((vowel) => [initial + vowel, `${initial}u${vowel}ng`]),
);
const capitalised = (text) => text[0].toUpperCase() + text.slice(1);

test.each([
  [
    'pinyin',
    pinyinWidth,
    [13, 16, 17, 18, 20, 22, 28, 29, 66.6],
    [
      ...SYLLABLES,
      ...SYLLABLES.filter((text) => !/^[ǖǘǚǜ]/.test(text)).map(capitalised),
      'or',
      'jiā jù / jiā ju',
      'jīn wú zú chì rén wú wán rén',
    ],
  ],
  [
    'hanzi',
    printWidth,
    [40, 52, 121.1],
    [...'家意事一𬘓，。（）《》“”！？gjpyQJfWÅ%@/|', '……', '——', 'jpg', 'WWW', '5,999.00'],
  ],
])('all ink of the %s font lies inside its box, on both phones', async (name, estimate, fontSizes, texts) => {
  const font = await fontOf(name);
  const clipped = texts.filter((text) => {
    const { advance, overhang, above, below } = font.measure(text);
    return fontSizes.some((fontSize) => {
      const { width } = widthBox(estimate(text) * fontSize, fontSize);
      const { lineHeight } = lineBox(name, fontSize);
      // Android rounds the size up to whole pixels.
      const drawn = Math.max(...DENSITIES.map((density) => Math.ceil(fontSize * density) / density));
      const isTooTall = (baseline) => above * drawn > baseline || baseline + below * drawn > lineHeight + 0.5;
      return (
        (advance + 2 * overhang) * drawn > width || baselines(font, fontSize, lineHeight).some(isTooTall)
      );
    });
  });
  expect(clipped).toEqual([]);
});
