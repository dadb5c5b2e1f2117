import { darkPalette, lightPalette } from './palette';

const TEXT_ON = {
  text: ['page', 'card', 'inset', 'tile', 'selectedTile', 'doubtfulTile', 'grey', 'primaryTint'],
  secondaryText: ['page', 'card', 'doubtfulTile', 'primaryTint'],
  primaryInk: ['card', 'primaryTint'],
  pinyin: ['card', 'tile', 'selectedTile', 'doubtfulTile'],
  wrappedText: ['tile', 'doubtfulTile'],
  onDoubtBadge: ['doubtBadge'],
  onPrimary: ['primary'],
  dangerInk: ['card', 'dangerTint'],
  warningInk: ['warningTint'],
  successInk: ['card'],
  onStage: ['stage', 'stageControl'],
  page: ['text'],
};

/** WCAG 2's relative luminance. */
function luminance(hex) {
  const [red, green, blue] = hex.match(/\w\w/g).map((pair) => {
    const value = parseInt(pair, 16) / 255;
    return value <= 0.04045 ? value / 12.92 : ((value + 0.055) / 1.055) ** 2.4;
  });
  return 0.2126 * red + 0.7152 * green + 0.0722 * blue;
}

test.each([
  ['light', lightPalette],
  ['dark', darkPalette],
])('text keeps a contrast of 4.5 in %s', (_, palette) => {
  const faint = Object.entries(TEXT_ON).flatMap(([ink, grounds]) =>
    grounds.flatMap((ground) => {
      const levels = [palette[ink], palette[ground]].map((color) => luminance(color) + 0.05);
      return Math.max(...levels) / Math.min(...levels) < 4.5 ? [`${ink} on ${ground}`] : [];
    }),
  );
  expect(faint).toEqual([]);
});
