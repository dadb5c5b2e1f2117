// A stand-in for Skia's decoder. It draws each character of an image file's lines as a patch of hatching.
const [PAPER, INK] = [240, 30];

function pixelsOf({ width, height, lines }) {
  const pixels = new Uint8Array(width * height).fill(PAPER);
  for (const { text, box } of lines) {
    const cell = box.w / [...text].length;
    for (let y = Math.ceil(box.y); y < box.y + box.h; y++) {
      for (let x = Math.ceil(box.x); x < box.x + box.w; x++) {
        const [across, down] = [((x - box.x) / cell) % 1, (y - box.y) / box.h];
        const isInside = [across, down].every((share) => share > 0.08 && share < 0.92);
        if (isInside && [across, down].some((share) => share % 0.27 < 0.1)) pixels[y * width + x] = INK;
      }
    }
  }
  return pixels;
}

export const skiaImages = {
  Data: { fromBytes: (bytes) => ({ bytes, dispose() {} }) },
  Image: {
    MakeImageFromEncoded({ bytes }) {
      const image = JSON.parse(Buffer.from(bytes).toString());
      return {
        width: () => image.width,
        height: () => image.height,
        readPixels: () => pixelsOf(image),
        dispose() {},
      };
    },
  },
};
