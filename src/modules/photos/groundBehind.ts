/** A picture is shrunk to this many pixels before its ground is chosen. */
export const GROUND_SAMPLE_SIDE = 600;

/** In order of preference. Grey serves a picture that has both light and dark print. */
const GROUNDS = [
  { color: '#ffffff', grey: 255 },
  { color: '#000000', grey: 0 },
  { color: '#808080', grey: 128 },
] as const;

/** Print that differs from its ground by this many grey levels reads no better on another. */
const ENOUGH_CONTRAST = 100;

/** Faint pixels have unreliable colours, so a preferred ground need not show quite every edge. */
const NEARLY_BEST = 0.98;

/**
 * The colour to put behind a picture so that print on its clear parts shows. Takes unpremultiplied RGBA.
 * Only the edges of the opaque parts count, so that a large drawing does not outweigh the print beside it.
 */
export function groundBehind(rgba: ArrayLike<number>): string {
  const edgesByGrey = new Float64Array(256);
  for (let pixel = 4; pixel < rgba.length; pixel += 4) {
    const step = rgba[pixel + 3]! - rgba[pixel - 1]!;
    if (step === 0) continue;
    const inked = step > 0 ? pixel : pixel - 4;
    const grey = Math.round(0.299 * rgba[inked]! + 0.587 * rgba[inked + 1]! + 0.114 * rgba[inked + 2]!);
    edgesByGrey[grey]! += Math.abs(step);
  }
  const visibilityOn = (ground: number): number =>
    edgesByGrey.reduce(
      (sum, edges, grey) => sum + edges * Math.min(ENOUGH_CONTRAST, Math.abs(grey - ground)),
      0,
    );
  const best = Math.max(...GROUNDS.map(({ grey }) => visibilityOn(grey)));
  return GROUNDS.find(({ grey }) => visibilityOn(grey) >= best * NEARLY_BEST)!.color;
}
