import { randomBytes } from 'node:crypto';
import { mkdirSync, truncateSync, writeFileSync } from 'node:fs';
import sharp from 'sharp';
import { straight } from './support/AppDriver';
import { storedFiles, storedRecords } from './support/browserStorage';
import { printPage } from './support/printedPage';
import { expect, test, warmTest } from './support/test';

const LINE = '我们一起去公园';

const upload = (buffer, type = 'jpeg') => ({ name: `photo.${type}`, mimeType: `image/${type}`, buffer });

/** How a camera stores an upright picture under each EXIF orientation. */
const STORED_AS = {
  1: (image) => image,
  2: (image) => image.flop(),
  3: (image) => image.rotate(180),
  4: (image) => image.flip(),
  5: (image) => image.flop().rotate(270),
  6: (image) => image.rotate(270),
  7: (image) => image.flop().rotate(90),
  8: (image) => image.rotate(90),
};

async function expectToRead(app, file, page) {
  await app.choosePhoto(file);
  await app.highlight(page, page.along(0));
  expect(await app.characters()).toBe(LINE);
  const id = app.page.url().split('/').pop();
  const { width, height } = JSON.parse((await storedRecords(app.page))[`session/${id}`]);
  await app.page.goBack();
  return { width, height };
}

const greysOf = (image) =>
  sharp(image).resize(160, 60, { fit: 'fill' }).flatten().greyscale().raw().toBuffer();

/** Compares the photo on the stage with a clean picture of it, which is much quicker than recognising it. */
async function expectToShow(app, file, { png, width, height }, label) {
  await app.choosePhoto(file);
  const bytes = await app
    .shown('photo')
    .locator('img')
    .evaluate(async ({ src }) => [...new Uint8Array(await (await fetch(src)).arrayBuffer())]);
  const kept = Buffer.from(bytes);
  expect(await sharp(kept).metadata(), label).toMatchObject({ width, height });
  const [shown, clean] = await Promise.all([greysOf(kept), greysOf(png)]);
  expect(Math.max(...shown.map((grey, index) => Math.abs(grey - clean[index]))), label).toBeLessThan(40);
  await app.page.goBack();
}

const smallPage = () => printPage([LINE], { width: 640, height: 240, fontSize: 48 });

for (const format of ['jpeg', 'webp']) {
  warmTest(`a ${format} in any of the eight EXIF orientations opens upright`, async ({ app }) => {
    const page = await smallPage();
    for (const [orientation, store] of Object.entries(STORED_AS)) {
      const stored = store(sharp(page.png))
        .withMetadata({ orientation: Number(orientation) })
        .toFormat(format);
      await expectToShow(app, upload(await stored.toBuffer(), format), page, `orientation ${orientation}`);
    }
  });
}

warmTest('grey, CMYK, 16-bit, AVIF, GIF and misnamed photos open like clean ones', async ({ app }) => {
  const page = await smallPage();
  const jpeg = await sharp(page.png).jpeg().toBuffer();
  const files = {
    grey: upload(await sharp(page.png).toColourspace('b-w').jpeg().toBuffer()),
    CMYK: upload(await sharp(page.png).toColourspace('cmyk').jpeg().toBuffer()),
    '16-bit': upload(await sharp(page.png).toColourspace('rgb16').png().toBuffer(), 'png'),
    AVIF: upload(await sharp(page.png).avif({ effort: 0 }).toBuffer(), 'avif'),
    GIF: upload(await sharp(page.png).gif({ effort: 1 }).toBuffer(), 'gif'),
    'no extension': { name: 'IMG_0001', mimeType: 'application/octet-stream', buffer: jpeg },
    'wrong extension': upload(jpeg, 'png'),
  };
  for (const [form, file] of Object.entries(files)) await expectToShow(app, file, page, form);
});

warmTest('dark print and white print on a transparent PNG both read', async ({ app }) => {
  const page = await printPage([LINE], { paper: 'transparent' });
  await expectToRead(app, upload(page.png, 'png'), page);
  await expectToRead(app, upload(await sharp(page.png).linear(0, 255).toBuffer(), 'png'), page);
});

warmTest('48 megapixels on their side and a tiny strip both read', async ({ app }) => {
  const page = await printPage([LINE], { width: 2000, height: 1500 });
  const huge = upload(
    await sharp(page.png).rotate(270).resize(6000, 8000).withMetadata({ orientation: 6 }).jpeg().toBuffer(),
  );
  expect(await expectToRead(app, huge, page)).toEqual({ width: 3000, height: 2250 });

  const small = await printPage([LINE], { width: 200, height: 80, fontSize: 18 });
  const strip = await sharp(small.png).extract({ left: 0, top: 24, width: 200, height: 24 }).png().toBuffer();
  const along = () => small.along(0).map(({ x, y }) => ({ x, y: y - 24 }));
  await expectToRead(app, upload(strip, 'png'), { width: 200, height: 24, along });
});

test('a bad file says whether it is unreadable or too large, and leaves no session', async ({ app, page }, {
  outputDir,
}) => {
  await app.holdBackRecognizer();
  const { png } = await printPage([LINE]);
  const jpeg = await sharp(png).jpeg().toBuffer();
  const manyPixels = sharp({ create: { width: 12_000, height: 10_100, channels: 3, background: 'white' } });
  const manyBytes = `${outputDir}/many-bytes.jpg`;
  mkdirSync(outputDir, { recursive: true });
  writeFileSync(manyBytes, jpeg);
  truncateSync(manyBytes, 100_000_001);
  const cases = [
    [upload(Buffer.alloc(0)), 'unreadable'],
    [upload(await manyPixels.jpeg({ quality: 1 }).toBuffer()), 'too large'],
    [upload(jpeg.subarray(0, jpeg.length >> 1)), 'unreadable'],
    [upload(png.subarray(0, png.length >> 1), 'png'), 'unreadable'],
    [manyBytes, 'too large'],
    [upload(randomBytes(5000)), 'unreadable'],
    [{ name: 'notes.txt', mimeType: 'text/plain', buffer: Buffer.from('你好') }, 'unreadable'],
  ];
  for (const [file, problem] of cases) {
    await app.offer(file);
    await expect(page.getByRole('alert')).toContainText(problem);
  }
  await expect(page.getByRole('alert')).toContainText('Choose a JPEG, PNG, WebP, AVIF or GIF photo.');
  await app.button('Dismiss').click();
  await expect(page.getByRole('alert')).toHaveCount(0);
  expect(await storedRecords(page)).toEqual({});
  expect(await storedFiles(page)).toEqual([]);
});

test('a file of 1 GB is refused without being loaded', async ({ app, page }, { outputDir }) => {
  await app.holdBackRecognizer();
  const path = `${outputDir}/huge.jpg`;
  mkdirSync(outputDir, { recursive: true });
  writeFileSync(
    path,
    await sharp((await printPage([])).png)
      .jpeg()
      .toBuffer(),
  );
  truncateSync(path, 1_000_000_000);
  await page.evaluate(() => {
    globalThis.imageCount = 0;
    globalThis.Image = new Proxy(Image, {
      construct: (Original) => (globalThis.imageCount++, new Original()),
    });
  });
  const imageCount = () => page.evaluate(() => globalThis.imageCount);
  await app.offer(path);
  await expect(page.getByRole('alert')).toContainText('too large');
  expect(await imageCount()).toBe(0);

  await app.choosePhoto(await printPage([]));
  expect(await imageCount()).toBeGreaterThan(0);
});

test('when its worker fails to load, the photo is not blamed, and the next try works', async ({
  app,
  page,
}) => {
  await app.holdBackRecognizer();
  const blank = await printPage([]);
  await page.context().route(/upright/, (route) => route.abort(), { times: 1 });
  await app.offer(upload(blank.png, 'png'));
  await expect(page.getByRole('alert')).toContainText("Couldn't open this photo");
  await app.choosePhoto(blank);
});

test('a double tap opens one picker', async ({ app, page }) => {
  await app.holdBackRecognizer();
  await app.button('Choose photo').dblclick();
  await expect(page.locator('input[type=file]')).toHaveCount(1);
});

test('a cancelled picker does nothing', async ({ app, page }) => {
  await app.holdBackRecognizer();
  await app.offer([]);
  await expect(page.locator('input[type=file]')).toHaveCount(0);
  await expect(page.getByRole('alert')).toHaveCount(0);
  await expect(app.button('Choose photo')).toBeEnabled();
});

warmTest('the sample page runs the main job', async ({ app }) => {
  await app.choosePhoto('samples/page.jpg');
  await app.highlight({ width: 1200, height: 1600 }, straight({ x: 170, y: 627 }, { x: 720, y: 613 }));
  expect(await app.pinyin()).toBe('tā shì yī nián jí de xué sheng');
});
