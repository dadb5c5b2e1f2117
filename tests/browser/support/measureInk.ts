/** Runs in the page. Each text in the bundled fonts, with its box and where the font's own bounds put its ink. */
export function measureInk(root) {
  const context = document.createElement('canvas').getContext('2d');
  const texts = [...root.querySelectorAll('div')].filter(
    ({ firstChild }) => firstChild?.nodeType === Node.TEXT_NODE,
  );
  return texts.flatMap((element) => {
    const { fontFamily, fontSize, textAlign } = getComputedStyle(element);
    if (fontFamily !== 'Andika' && !(fontFamily === 'NotoSansSC' && textAlign === 'center')) return [];
    const range = document.createRange();
    range.selectNodeContents(element);
    const rows = [...range.getClientRects()];
    const set = range.getBoundingClientRect();
    context.font = `${fontSize} ${fontFamily}`;
    const metrics = context.measureText(element.textContent);
    const ink = {
      left: set.left - metrics.actualBoundingBoxLeft,
      right: set.right + metrics.actualBoundingBoxRight - metrics.width,
      top: rows[0].top + metrics.fontBoundingBoxAscent - metrics.actualBoundingBoxAscent,
      bottom: rows.at(-1).top + metrics.fontBoundingBoxAscent + metrics.actualBoundingBoxDescent,
    };
    const box = element.getBoundingClientRect();
    return {
      ...ink,
      kind: element.dataset.testid,
      text: element.textContent,
      fontSize: parseFloat(fontSize),
      middle: set.left + set.width / 2,
      baseline: rows.at(-1).top + metrics.fontBoundingBoxAscent,
      clipped: ink.left < box.left || ink.right > box.right || ink.top < box.top || ink.bottom > box.bottom,
    };
  });
}
